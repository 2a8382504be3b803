import {
  MAX_UPLOAD_ATTEMPTS,
  i18n,
  msUntilAttempt,
} from "@acquisition-crm/core";
import { useEffect, useState } from "react";
import { StyleSheet, Text, View } from "react-native";
import { useSelector } from "react-redux";
import { selectInDemo } from "../../reducers/session";
import { selectIsOnline } from "../../reducers/sync";
import { selectUploadProgress } from "../../reducers/uploads";
import { clockTime } from "../Common/Text/clockTime";
import { colors, layout, text } from "../Common/Theme/theme";

const Line = ({ children }) => <Text style={styles.line}>{children}</Text>;

function Progress({ id }) {
  const percent = Math.round(
    useSelector((state) => selectUploadProgress(state, id)) * 100,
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
      <Text style={[styles.line, styles.percent]}>{percent} %</Text>
    </View>
  );
}

function Countdown({ item, attempt }) {
  const [, tick] = useState();
  useEffect(() => {
    const timer = setInterval(() => tick({}), 1000);
    return () => clearInterval(timer);
  }, []);

  const wait = Math.ceil(msUntilAttempt(item, Date.now()) / 1000) * 1000;
  const next = wait > 0 ? `next in ${clockTime(wait)}` : "next in line";
  return <Line>{`${attempt} · ${next}`}</Line>;
}

export function UploadStatus({ item }) {
  const { id, uploadState, attempts, sha256, errorCode } = item;
  const online = useSelector(selectIsOnline);
  const inDemo = useSelector(selectInDemo);
  const attempt = i18n.t("Attempt {attempts} of {MAX_UPLOAD_ATTEMPTS}", {
    attempts,
    MAX_UPLOAD_ATTEMPTS,
  });

  if (uploadState === "uploading") return <Progress id={id} />;
  if (uploadState === "failed") {
    const after =
      errorCode === "refused"
        ? ""
        : i18n.t(" after {attempts} attempts", { attempts });
    return <Line>{`Failed${after}`}</Line>;
  }
  if (inDemo) return null;
  if (!online)
    return (
      <Line>
        {attempts > 0
          ? i18n.t("{attempt} · next when online", { attempt })
          : i18n.t("Waiting for a connection")}
      </Line>
    );
  if (attempts > 0) return <Countdown item={item} attempt={attempt} />;
  return <Line>{sha256 ? i18n.t("Waiting") : i18n.t("Preparing")}</Line>;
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
