import { QUESTIONS, i18n } from "@acquisition-crm/core";
import { memo } from "react";
import { StyleSheet, Text, View } from "react-native";
import { useDispatch, useSelector } from "react-redux";
import { retryUpload } from "../../actions/uploads";
import { selectUploadProperty } from "../../reducers/uploads";
import { Button } from "../Common/Controls/Button";
import { format } from "../Common/Text/format";
import { KIND_NAMES } from "../Media/kinds";
import { MediaThumbnail } from "../Media/MediaThumbnail";
import { useDeleteMedia } from "../Media/useDeleteMedia";
import { colors, layout, space, text } from "../Common/Theme/theme";
import { UploadStatus } from "./UploadStatus";

function WaysOut({ item }) {
  const dispatch = useDispatch();
  const askToDelete = useDeleteMedia();
  const remove = () =>
    askToDelete(
      item,
      i18n.t("It has not been uploaded, so no other device has it."),
    );

  return (
    <View style={styles.buttons}>
      <Button
        label={i18n.t("Retry")}
        onPress={() => dispatch(retryUpload(item.id))}
      />
      <Button
        mode="text"
        destructive
        label={i18n.t("Delete")}
        onPress={remove}
      />
    </View>
  );
}

export const UploadRow = memo(function UploadRow({ item }) {
  const { name, questionKey, capturedAt, uploadState, error } = item;
  const title = useSelector(
    (state) => selectUploadProperty(state, item)?.title,
  );
  const hasFailed = uploadState === "failed";
  const facts = [name ?? QUESTIONS[questionKey], format.dateTime(capturedAt)];

  return (
    <View testID="upload" style={styles.row}>
      <MediaThumbnail media={item} size={64} />
      <View style={styles.lines}>
        <Text numberOfLines={2} style={text.strong}>
          {title ?? KIND_NAMES[item.kind]}
        </Text>
        <Text style={text.muted}>{facts.filter(Boolean).join(" · ")}</Text>
        <UploadStatus item={item} />
        {Boolean(error) && uploadState !== "uploading" && (
          <Text style={hasFailed ? text.error : text.muted}>{error}</Text>
        )}
        {hasFailed && <WaysOut item={item} />}
      </View>
    </View>
  );
});

const styles = StyleSheet.create({
  row: {
    ...layout.hairlineBelow,
    ...layout.row,
    alignItems: "flex-start",
    paddingHorizontal: space.l,
    paddingVertical: space.m,
    backgroundColor: colors.card,
  },
  lines: { flex: 1, gap: 2 },
  buttons: { ...layout.row, flexWrap: "wrap", marginTop: space.s },
});
