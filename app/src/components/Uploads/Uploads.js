import { i18n } from "@acquisition-crm/core";
import { StyleSheet, Text, View } from "react-native";
import { useDispatch, useSelector } from "react-redux";
import { retryFailedUploads, uploadNow } from "../../actions/uploads";
import { selectInDemo } from "../../reducers/session";
import { selectIsAllSent, selectIsOnline } from "../../reducers/sync";
import { selectUploads, selectUploadsPaused } from "../../reducers/uploads";
import { Avatar } from "../Common/Lists/Avatar";
import { Button } from "../Common/Controls/Button";
import { EmptyState } from "../Common/Lists/EmptyState";
import { RowList } from "../Common/Lists/RowList";
import { colors, layout, space, text } from "../Common/Theme/theme";
import { useBottomInset } from "../Common/Layout/useBottomInset";
import { RecordingTime } from "../Media/RecordingTime";
import { describeQueue } from "./describeQueue";
import { UploadRow } from "./UploadRow";

const renderRow = ({ item }) => <UploadRow item={item} />;

function Headline({ icon, line, failure }) {
  return (
    <View style={styles.top}>
      <View role="status" style={styles.headline}>
        <Avatar icon={icon} size={40} />
        <View style={layout.fill}>
          <Text style={text.strong}>{line}</Text>
          {Boolean(failure) && <Text style={text.error}>{failure}</Text>}
        </View>
      </View>
    </View>
  );
}

function Actions({ items, paused }) {
  const dispatch = useDispatch();
  const inset = useBottomInset();

  return (
    <View style={[styles.bottom, { paddingBottom: inset }]}>
      <View style={styles.actions}>
        {items.some(({ uploadState }) => uploadState === "failed") && (
          <Button
            label={i18n.t("Retry all")}
            style={styles.action}
            onPress={() => dispatch(retryFailedUploads())}
          />
        )}
        {items.some(({ errorCode }) => errorCode !== "refused") && (
          <Button
            mode="contained"
            label={i18n.t("Upload now")}
            disabled={paused}
            style={styles.action}
            onPress={() => dispatch(uploadNow())}
          />
        )}
      </View>
    </View>
  );
}

function Queue() {
  const items = useSelector(selectUploads);
  const online = useSelector(selectIsOnline);
  const paused = useSelector(selectUploadsPaused);
  const inDemo = useSelector(selectInDemo);
  const isAllSent = useSelector(selectIsAllSent);

  if (items.length === 0) {
    const cloud = isAllSent ? "cloud-check-outline" : "cloud-outline";
    return (
      <EmptyState
        icon={inDemo ? "cellphone" : cloud}
        title={
          inDemo
            ? i18n.t("On this device only")
            : i18n.t("Everything is uploaded")
        }
        hint={
          inDemo
            ? i18n.t("The demo keeps your files here, and uploads nothing.")
            : i18n.t(
                "Photos, voice notes and documents wait here until your server has confirmed them.",
              )
        }
      />
    );
  }
  return (
    <View style={layout.fill}>
      <Headline {...describeQueue(items, { online, paused, inDemo })} />
      {/* Focusable, so that a keyboard can scroll it. */}
      <RowList tabIndex={0} data={items} renderItem={renderRow} />
      {!inDemo && <Actions items={items} paused={paused} />}
    </View>
  );
}

export function Uploads() {
  return (
    <View style={layout.fill}>
      <RecordingTime stoppable style={styles.recording} />
      <Queue />
    </View>
  );
}

const styles = StyleSheet.create({
  recording: { borderRadius: 0, paddingHorizontal: space.l },
  top: {
    ...layout.hairlineBelow,
    backgroundColor: colors.card,
    marginBottom: space.s,
  },
  headline: { ...layout.readable, ...layout.row, padding: space.l },
  bottom: {
    backgroundColor: colors.card,
    borderTopWidth: StyleSheet.hairlineWidth,
    borderColor: colors.hairline,
  },
  actions: {
    ...layout.readable,
    ...layout.row,
    flexWrap: "wrap",
    padding: space.m,
  },
  action: { flexGrow: 1 },
});
