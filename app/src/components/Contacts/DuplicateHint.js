import { i18n } from "@acquisition-crm/core";
import { useWatch } from "react-hook-form";
import { useSelector } from "react-redux";
import { selectLikelyDuplicate } from "../../reducers/contacts";
import { Button } from "../Common/Controls/Button";
import { Callout } from "../Common/Messages/Callout";

/** Points to a contact with the typed name, number or address. Saving stays possible. */
export function DuplicateHint({ form, onUse }) {
  const [name, phone, email] = useWatch({
    control: form.control,
    name: ["name", "phone", "email"],
  });
  const twin = useSelector((state) =>
    selectLikelyDuplicate(state, { name, phone, email }),
  );
  if (!twin) return null;

  return (
    <Callout
      icon="account-multiple-outline"
      message={i18n.t("{name} is already in your contacts", {
        name: twin.name,
      })}
    >
      <Button
        mode="text"
        label={i18n.t("Use")}
        accessibilityLabel={i18n.t("Use that contact")}
        onPress={() => onUse(twin.id)}
      />
    </Callout>
  );
}
