import { i18n } from "@acquisition-crm/core";
import { useEffect, useState } from "react";
import { StyleSheet, Text, View } from "react-native";
import { useDispatch, useSelector } from "react-redux";
import {
  describeDevice,
  listWaitingOps,
  syncNow,
} from "../../actions/syncStatus";
import { selectSession } from "../../reducers/session";
import { selectSending } from "../../reducers/sync";
import { Button } from "../Common/Controls/Button";
import { Callout } from "../Common/Messages/Callout";
import { format } from "../Common/Text/format";
import { ListHeading } from "../Common/Lists/ListHeading";
import { RowList } from "../Common/Lists/RowList";
import { Section } from "../Common/Layout/Section";
import { space, text } from "../Common/Theme/theme";
import { ValueRow } from "../Common/Lists/ValueRow";
import { ListRow } from "../Common/Lists/ListRow";
import { explainAt } from "../Welcome/explainAt";
import { describeSync, describeWaitingFiles } from "./describeSync";
import { MenuRow } from "./MenuRow";
import { WaitingRow } from "./WaitingRow";

function Summary({ sync }) {
  const dispatch = useDispatch();
  const { pending, failed, lastSyncAt, running, error, serverIsNewer } = sync;
  const { serverUrl } = useSelector(selectSession);

  return (
    <View style={styles.cards}>
      <Section>
        <Text role="status" style={text.heading}>
          {describeSync(sync)}
        </Text>
        {error && (
          <Callout
            message={explainAt(serverUrl, error)}
            detail={i18n.t(
              "Your work is safe on this device, and the app keeps trying.",
            )}
          />
        )}
        {serverIsNewer && (
          <Callout
            icon="update"
            message={i18n.t("Update the app")}
            detail={i18n.t(
              "Your server is newer. This app keeps what it does not know yet, but cannot show it all.",
            )}
          />
        )}
        <ValueRow label={i18n.t("Pending")} value={pending} />
        <ValueRow
          label={i18n.t("Failed")}
          value={failed}
          negative={failed > 0}
        />
        <ValueRow
          label={i18n.t("Last sync")}
          value={lastSyncAt ? format.dateTime(lastSyncAt) : i18n.t("Never")}
        />
        <Button
          mode="contained"
          label={i18n.t("Sync now")}
          disabled={running}
          onPress={() => dispatch(syncNow())}
        />
      </Section>
    </View>
  );
}

function DeviceDetails() {
  const dispatch = useDispatch();
  const [device] = useState(() => dispatch(describeDevice()));

  return (
    <View style={styles.cards}>
      <Section title={i18n.t("This device")}>
        <ValueRow
          label={i18n.t("Model")}
          value={device.model ?? i18n.t("Unknown")}
        />
        <ValueRow
          label={i18n.t("System")}
          value={device.system ?? i18n.t("Unknown")}
        />
        <ValueRow label={i18n.t("App version")} value={device.appVersion} />
      </Section>
    </View>
  );
}

export function SyncStatus() {
  const dispatch = useDispatch();
  const sync = useSelector(selectSending);
  const [ops, setOps] = useState([]);
  const unlisted = sync.pending + sync.failed - ops.length;

  // A run can change what waits and leave the counts as they were.
  useEffect(() => {
    dispatch(listWaitingOps()).then(setOps);
  }, [dispatch, sync.pending, sync.failed, sync.running]);

  return (
    <RowList
      data={ops}
      renderItem={({ item }) => <WaitingRow op={item} />}
      ListHeaderComponent={
        <>
          <Summary sync={sync} />
          {ops.length + sync.uploads > 0 && (
            <ListHeading title={i18n.t("Not sent yet")} />
          )}
          {sync.uploads > 0 && (
            <MenuRow
              icon="cloud-upload-outline"
              title={i18n.t("Photos, voice notes and documents")}
              detail={describeWaitingFiles(sync.uploads)}
              opens="Uploads"
            />
          )}
        </>
      }
      ListFooterComponent={
        <>
          {ops.length > 0 && unlisted > 0 && (
            <ListRow
              title={i18n.t(
                "{count, plural, one {And # more change} other {And # more changes}}",
                { count: unlisted },
              )}
            />
          )}
          <DeviceDetails />
        </>
      }
    />
  );
}

const styles = StyleSheet.create({
  cards: { paddingHorizontal: space.m, paddingTop: space.m },
});
