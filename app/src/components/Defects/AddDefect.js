import { i18n, newId } from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { Button } from "../Common/Controls/Button";

/** Opens a new defect. `place` says where it was found: `{ viewingId, questionKey, unitId }`. */
export function AddDefect({ propertyId, place, ...button }) {
  const navigation = useNavigation();
  return (
    <Button
      label={i18n.t("Add defect")}
      onPress={() =>
        navigation.navigate("DefectEdit", {
          ...place,
          propertyId,
          defectId: newId(),
          isNew: true,
        })
      }
      {...button}
    />
  );
}
