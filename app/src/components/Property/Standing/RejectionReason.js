import { describeActivity, i18n, isRejection } from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { Button } from "../../Common/Controls/Button";
import { ValueRow } from "../../Common/Lists/ValueRow";
import { format } from "../../Common/Text/format";
import { useActivities } from "../../Deal/useActivities";

/** Why a rejected property was rejected. */
export function RejectionReason({ propertyId }) {
  const navigation = useNavigation();
  const rejection = useActivities("propertyId", propertyId)?.find(isRejection);
  if (!rejection) return null;

  const { remark } = describeActivity(rejection, format);
  return remark ? (
    <ValueRow label={i18n.t("Reason")} value={remark} />
  ) : (
    <Button
      mode="text"
      label={i18n.t("Add a reason")}
      onPress={() =>
        navigation.navigate("ActivityEdit", { activityId: rejection.id })
      }
    />
  );
}
