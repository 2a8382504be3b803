import { explain, i18n } from "@acquisition-crm/core";
import { useState } from "react";
import { Text } from "react-native";
import { useDispatch, useSelector } from "react-redux";
import { exportAccount, saveExport } from "../../actions/accountExport";
import { selectSync } from "../../reducers/sync";
import { selectPendingUploadCount } from "../../reducers/uploads";
import { Button } from "../Common/Controls/Button";
import { Page } from "../Common/Layout/Page";
import { Section } from "../Common/Layout/Section";
import { ValueRow } from "../Common/Lists/ValueRow";
import { Callout } from "../Common/Messages/Callout";
import { format } from "../Common/Text/format";
import { text } from "../Common/Theme/theme";
import { describeBytes } from "../Media/describeBytes";
import { JobProgress } from "./JobProgress";
import { useJob } from "./useJob";

function Gaps({ changes, unsent, lost }) {
  const gaps = [
    changes > 0 &&
      i18n.t(
        "{count, plural, one {# change has not reached the server, so the export lacks it.} other {# changes have not reached the server, so the export lacks them.}}",
        { count: changes },
      ),
    unsent > 0 &&
      i18n.t(
        "{count, plural, one {# file has not been uploaded, so the export lacks it.} other {# files have not been uploaded, so the export lacks them.}}",
        { count: unsent },
      ),
    lost > 0 &&
      i18n.t(
        "{count, plural, one {The server has lost # file. The export names it.} other {The server has lost # files. The export names them.}}",
        { count: lost },
      ),
  ];
  return gaps.filter(Boolean).map((gap) => <Callout key={gap} message={gap} />);
}

function Progress({ job }) {
  const { received, bytes } = job.running.progress ?? {};
  if (!received)
    return <JobProgress message={i18n.t("Preparing…")} onCancel={job.cancel} />;
  // The records come on top of the files' bytes.
  const total = Math.max(received, bytes);
  return (
    <JobProgress
      message={i18n.t("{received} of {total}", {
        received: describeBytes(received),
        total: describeBytes(total),
      })}
      share={received / total}
      onCancel={job.cancel}
    />
  );
}

export function ExportData() {
  const dispatch = useDispatch();
  const { pending, failed } = useSelector(selectSync);
  const unsent = useSelector(selectPendingUploadCount);
  const job = useJob();
  const [{ result, problem }, setOutcome] = useState({});

  const start = () =>
    job.run(async (running) => {
      setOutcome({});
      const outcome = await dispatch(exportAccount(running)).then(
        (made) => ({ result: made }),
        (error) => ({ problem: explain(error) }),
      );
      if (running.signal.aborted) return;
      setOutcome(outcome);
      if (outcome.result) dispatch(saveExport(outcome.result.file));
    });

  const footer = job.running ? (
    <Progress job={job} />
  ) : (
    <>
      {result && (
        <Button
          label={i18n.t("Save it again")}
          onPress={() => dispatch(saveExport(result.file))}
        />
      )}
      <Button
        mode={result ? "text" : "contained"}
        label={result ? i18n.t("Make a new export") : i18n.t("Export my data")}
        onPress={start}
      />
    </>
  );

  return (
    <Page footer={footer}>
      {problem && (
        <Callout message={i18n.t("Nothing was exported.")} detail={problem} />
      )}
      <Gaps {...(result ?? { changes: pending + failed, unsent })} />
      {result && (
        <Section title={i18n.t("Your export is ready")}>
          <Text selectable style={text.body}>
            {result.file.name}
          </Text>
          <ValueRow
            label={i18n.t("Files")}
            value={format.number(result.files)}
          />
        </Section>
      )}
      <Section>
        <Text style={text.body}>
          {i18n.t(
            "You get one ZIP file: a workbook of all your records, the same as JSON, and every photo, voice note and document in folders by property.",
          )}
        </Text>
        <Text style={text.muted}>
          {i18n.t(
            "It comes from the server and can be large, so use Wi-Fi and keep the app open.",
          )}
        </Text>
      </Section>
    </Page>
  );
}
