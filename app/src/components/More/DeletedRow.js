import { i18n } from "@acquisition-crm/core";
import { useEffect, useState } from "react";
import { StyleSheet, Text, View } from "react-native";
import { useDispatch } from "react-redux";
import { deleteForGood, listContents, restore } from "../../actions/bin";
import { Button } from "../Common/Controls/Button";
import { useConfirm } from "../Common/Messages/ConfirmProvider";
import { format } from "../Common/Text/format";
import {
  countsOf,
  kindOf,
  propertyOf,
  titleOf,
  whatGoesWith,
} from "../Common/Text/recordWords";
import { colors, layout, space, text } from "../Common/Theme/theme";
import { MediaThumbnail } from "../Media/MediaThumbnail";

export function DeletedRow({ item }) {
  const dispatch = useDispatch();
  const confirm = useConfirm();
  const { entity, record } = item;
  const title = titleOf(item);
  const [contents, setContents] = useState([]);
  useEffect(() => {
    dispatch(listContents(item.entity, item.record.id)).then(setContents);
  }, [dispatch, item]);

  async function erase() {
    const agreed = await confirm({
      title: i18n.t("Delete for good?"),
      message: [
        title,
        whatGoesWith(contents),
        i18n.t(
          "It is erased on the server and on all your devices. This cannot be undone.",
        ),
      ]
        .filter(Boolean)
        .join("\n\n"),
      action: i18n.t("Delete for good"),
      destructive: true,
    });
    if (agreed) await dispatch(deleteForGood([{ entity, record }]));
  }

  const details = [
    propertyOf(item)?.title,
    countsOf(contents),
    i18n.t("Deleted on {date}", {
      date: format.date(record.changedAt.deleted),
    }),
  ];
  return (
    <View style={styles.row}>
      <View style={styles.about}>
        {kindOf(item) === "photo" && (
          <MediaThumbnail plain media={record} size={56} />
        )}
        <View style={layout.fill}>
          <Text numberOfLines={2} style={text.strong}>
            {title}
          </Text>
          <Text style={text.muted}>{details.filter(Boolean).join(" · ")}</Text>
        </View>
      </View>
      <View style={styles.choices}>
        <Button
          mode="text"
          destructive
          label={i18n.t("Delete for good")}
          accessibilityLabel={i18n.t("Delete for good: {title}", { title })}
          onPress={erase}
        />
        <Button
          mode="text"
          label={i18n.t("Restore")}
          accessibilityLabel={i18n.t("Restore: {title}", { title })}
          onPress={() => dispatch(restore([item]))}
        />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  row: { ...layout.hairlineBelow, backgroundColor: colors.card },
  about: { ...layout.row, paddingHorizontal: space.l, paddingTop: space.m },
  choices: {
    flexDirection: "row",
    flexWrap: "wrap",
    justifyContent: "flex-end",
    paddingHorizontal: space.xs,
  },
});
