import { i18n } from "@acquisition-crm/core";
import { useEffect, useState } from "react";
import { StyleSheet, Text, View } from "react-native";
import { useDispatch, useSelector } from "react-redux";
import {
  describeDevice,
  listFailedOps,
  syncNow,
} from "../../actions/syncStatus";
import { selectSync } from "../../reducers/sync";
import { Button } from "../Common/Controls/Button";
import { Callout } from "../Common/Messages/Callout";
import { format } from "../Common/Text/format";
import { ListHeading } from "../Common/Lists/ListHeading";
import { RowList } from "../Common/Lists/RowList";
import { Section } from "../Common/Layout/Section";
import { space, text } from "../Common/Theme/theme";
import { ValueRow } from "../Common/Lists/ValueRow";
import { describeSync } from "./describeSync";
import { FailedOpRow } from "./FailedOpRow";

function Summary({ sync }) {
  const dispatch = useDispatch();
  const { pending, failed, lastSyncAt, running, error } = sync;

  return (
    <View style={styles.cards}>
      <Section>
        <Text role="status" style={text.heading}>
          {describeSync(sync)}
        </Text>
        {error && (
          <Callout
            message={error.message}
            detail={i18n.t(
              "Your work is safe on this device, and the app keeps trying.",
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
        <ValueRow label={i18n.t("Model")} value={device.model} />
        <ValueRow label={i18n.t("System")} value={device.system} />
        <ValueRow label={i18n.t("App version")} value={device.appVersion} />
      </Section>
    </View>
  );
}

export function SyncStatus() {
  const dispatch = useDispatch();
  const sync = useSelector(selectSync);
  const [failedOps, setFailedOps] = useState([]);

  // A run can change a reason and leave the count as it was.
  useEffect(() => {
    dispatch(listFailedOps()).then(setFailedOps);
  }, [dispatch, sync.failed, sync.running]);

  return (
    <RowList
      data={failedOps}
      renderItem={({ item }) => <FailedOpRow op={item} />}
      ListHeaderComponent={
        <>
          <Summary sync={sync} />
          {failedOps.length > 0 && (
            <ListHeading title={i18n.t("Refused by the server")} />
          )}
        </>
      }
      ListFooterComponent={<DeviceDetails />}
    />
  );
}

const styles = StyleSheet.create({
  cards: { paddingHorizontal: space.m, paddingTop: space.m },
});
