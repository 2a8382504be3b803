import { i18n } from "@acquisition-crm/core";
import { StyleSheet, Text, View } from "react-native";
import { ProgressBar } from "react-native-paper";
import { Button } from "../Common/Controls/Button";
import { layout, space, text } from "../Common/Theme/theme";

/** A footer for a running task. Without a `share`, from 0 to 1, the bar only moves. */
export function JobProgress({ message, share, onCancel }) {
  return (
    <View style={layout.row}>
      <View style={styles.state}>
        <Text role="status" aria-live="polite" style={text.body}>
          {message}
        </Text>
        <View style={styles.bar}>
          <ProgressBar
            aria-label={message}
            indeterminate={share === undefined}
            progress={share}
          />
        </View>
      </View>
      <Button mode="text" label={i18n.t("Cancel")} onPress={onCancel} />
    </View>
  );
}

/** For a report, whose progress is `{ done, total }` of its photos. */
export function ReportProgress({ job }) {
  const { done = 0, total = 0 } = job.running.progress ?? {};
  return done < total ? (
    <JobProgress
      message={i18n.t("Photo {number} of {total}", { number: done + 1, total })}
      share={done / total}
      onCancel={job.cancel}
    />
  ) : (
    <JobProgress message={i18n.t("Preparing…")} onCancel={job.cancel} />
  );
}

const styles = StyleSheet.create({
  state: { flex: 1, gap: space.s },
  // In a browser, Paper's bar takes all the height that it is given.
  bar: { height: 4 },
});
