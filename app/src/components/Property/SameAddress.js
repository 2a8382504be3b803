import { ADDRESS_FIELDS, STAGES, i18n } from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { useWatch } from "react-hook-form";
import { useSelector } from "react-redux";
import { selectOtherPropertyAt } from "../../reducers/newProperty";
import { Button } from "../Common/Controls/Button";
import { Callout } from "../Common/Messages/Callout";

/** Warns that another property has the address being typed. The form waits while that one is open. */
export function SameAddress({ form, propertyId }) {
  const navigation = useNavigation();
  const parts = useWatch({ control: form.control, name: ADDRESS_FIELDS });
  const address = Object.fromEntries(
    ADDRESS_FIELDS.map((name, at) => [name, parts[at].trim()]),
  );
  const other = useSelector((state) =>
    selectOtherPropertyAt(state, propertyId, address),
  );
  if (!other) return null;

  return (
    <Callout
      message={i18n.t("You already have this address")}
      detail={`${other.title} · ${STAGES[other.stage]}`}
    >
      <Button
        mode="text"
        label={i18n.t("Open it")}
        onPress={() => navigation.push("Property", { propertyId: other.id })}
      />
    </Callout>
  );
}
