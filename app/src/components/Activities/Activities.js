import { i18n } from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { View } from "react-native";
import { ActivityRow } from "../Deal/ActivityRow";
import { AddBar } from "../Common/Controls/AddBar";
import { EmptyState } from "../Common/Lists/EmptyState";
import { RowList } from "../Common/Lists/RowList";
import { layout } from "../Common/Theme/theme";
import { useActivities } from "../Deal/useActivities";
import { usePropertyId } from "../Deal/useDeal";

export function Activities() {
  const navigation = useNavigation();
  const propertyId = usePropertyId();
  const activities = useActivities("propertyId", propertyId);

  return (
    <View style={layout.fill}>
      <RowList
        tabIndex={0}
        data={activities}
        renderItem={({ item }) => <ActivityRow activity={item} />}
        empty={
          activities && (
            <EmptyState
              icon="history"
              title={i18n.t("No activities yet")}
              hint={i18n.t(
                "Stage moves, viewings, e-mails, calls, completed tasks and your notes appear here.",
              )}
            />
          )
        }
      />
      <AddBar
        label={i18n.t("Add note")}
        onPress={() => navigation.navigate("NewNote", { propertyId })}
      />
    </View>
  );
}
