import {
  MAX_UPLOAD_ATTEMPTS,
  i18n,
  msUntilAttempt,
  waitsForRoom,
} from "@acquisition-crm/core";
import { useEffect, useState } from "react";
import { StyleSheet, Text, View } from "react-native";
import { useSelector } from "react-redux";
import { selectInDemo } from "../../reducers/session";
import { selectIsOnline } from "../../reducers/sync";
import { selectUploadProgress } from "../../reducers/uploads";
import { clockTime } from "../Common/Text/clockTime";
import { format } from "../Common/Text/format";
import { colors, layout, text } from "../Common/Theme/theme";

const Line = ({ children }) => <Text style={styles.line}>{children}</Text>;

function Progress({ item }) {
  const percent = Math.round(
    useSelector((state) => selectUploadProgress(state, item)) * 100,
  );
  return (
    <View
      accessible
      role="progressbar"
      aria-label={i18n.t("Uploading")}
      aria-valuemin={0}
      aria-valuemax={100}
      aria-valuenow={percent}
      style={layout.row}
    >
      <View style={styles.track}>
        <View style={[styles.bar, { width: `${percent}%` }]} />
      </View>
      <Text style={[styles.line, styles.percent]}>
        {format.rate(percent, 0)}
      </Text>
    </View>
  );
}

function Countdown({ item }) {
  const [, tick] = useState();
  useEffect(() => {
    const timer = setInterval(() => tick({}), 1000);
    return () => clearInterval(timer);
  }, []);

  const wait = Math.ceil(msUntilAttempt(item, Date.now()) / 1000) * 1000;
  const values = {
    attempts: item.attempts,
    most: MAX_UPLOAD_ATTEMPTS,
    time: clockTime(wait),
  };
  return (
    <Line>
      {wait > 0
        ? i18n.t("Attempt {attempts} of {most} · next in {time}", values)
        : i18n.t("Attempt {attempts} of {most} · next in line", values)}
    </Line>
  );
}

function describeWait(item, online) {
  const { attempts, sha256, received, size } = item;
  if (!online)
    return attempts > 0
      ? i18n.t("Attempt {attempts} of {most} · next when online", {
          attempts,
          most: MAX_UPLOAD_ATTEMPTS,
        })
      : i18n.t("Waiting for a connection");
  if (waitsForRoom(item)) return i18n.t("Goes on by itself when there is room");
  if (received > 0)
    return i18n.t("Waiting, {share} sent", {
      share: format.rate((100 * received) / size, 0),
    });
  return sha256 ? i18n.t("Waiting") : i18n.t("Preparing");
}

export function UploadStatus({ item }) {
  const { uploadState, attempts } = item;
  const online = useSelector(selectIsOnline);
  const inDemo = useSelector(selectInDemo);

  if (uploadState === "uploading") return <Progress item={item} />;
  if (uploadState === "failed") {
    return (
      <Line>
        {attempts < MAX_UPLOAD_ATTEMPTS
          ? i18n.t("Failed")
          : i18n.t("Failed after {attempts} attempts", { attempts })}
      </Line>
    );
  }
  if (inDemo) return null;
  if (online && attempts > 0) return <Countdown item={item} />;
  return <Line>{describeWait(item, online)}</Line>;
}

const styles = StyleSheet.create({
  line: { ...text.muted, fontWeight: "600", color: colors.text },
  percent: { minWidth: 44, textAlign: "right" },
  track: {
    flex: 1,
    height: 6,
    borderRadius: 3,
    overflow: "hidden",
    backgroundColor: colors.plumTint,
  },
  bar: { flex: 1, backgroundColor: colors.plum },
});
