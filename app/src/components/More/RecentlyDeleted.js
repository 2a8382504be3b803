import { DAYS_UNTIL_ERASED, i18n } from "@acquisition-crm/core";
import { useEffect, useState } from "react";
import { StyleSheet, Text, View } from "react-native";
import { useDispatch } from "react-redux";
import { deleteForGood, watchDeleted } from "../../actions/bin";
import { Button } from "../Common/Controls/Button";
import { EmptyState } from "../Common/Lists/EmptyState";
import { RowList } from "../Common/Lists/RowList";
import { useConfirm } from "../Common/Messages/ConfirmProvider";
import { space, text } from "../Common/Theme/theme";
import { DeletedRow } from "./DeletedRow";

const howLong = () =>
  i18n.t(
    "What you delete stays here for {days} days. Then it is erased on all your devices.",
    {
      days: DAYS_UNTIL_ERASED,
    },
  );

export function RecentlyDeleted() {
  const dispatch = useDispatch();
  const confirm = useConfirm();
  const [items, setItems] = useState(null);
  useEffect(() => dispatch(watchDeleted(setItems)), [dispatch]);
  if (!items) return null;

  async function eraseAll() {
    const agreed = await confirm({
      title: i18n.t("Delete all for good?"),
      message: i18n.t(
        "Everything in this list is erased on the server and on all your devices. This cannot be undone.",
      ),
      action: i18n.t("Delete for good"),
      destructive: true,
    });
    if (agreed) await dispatch(deleteForGood(items));
  }

  return (
    <RowList
      data={items}
      keyExtractor={({ record }) => record.id}
      renderItem={({ item }) => <DeletedRow item={item} />}
      ListHeaderComponent={
        items.length > 0 ? (
          <Text style={[text.muted, styles.margin]}>{howLong()}</Text>
        ) : null
      }
      ListFooterComponent={
        items.length > 1 ? (
          <View style={styles.margin}>
            <Button
              mode="text"
              destructive
              label={i18n.t("Delete all for good")}
              onPress={eraseAll}
            />
          </View>
        ) : null
      }
      empty={
        <EmptyState
          icon="delete-outline"
          title={i18n.t("Nothing was deleted recently")}
          hint={howLong()}
        />
      }
    />
  );
}

const styles = StyleSheet.create({ margin: { padding: space.l } });
