import { i18n } from "@acquisition-crm/core";
import { useState } from "react";
import { IconButton } from "../Controls/IconButton";
import { FormField } from "./FormField";

/** A FormField that hides its text until the person asks to see it. */
export function PasswordField(props) {
  const [shown, setShown] = useState(false);

  return (
    <FormField
      secureTextEntry={!shown}
      autoCapitalize="none"
      autoCorrect={false}
      control={
        <IconButton
          icon={shown ? "eye-off-outline" : "eye-outline"}
          label={shown ? i18n.t("Hide password") : i18n.t("Show password")}
          onPress={() => setShown(!shown)}
        />
      }
      {...props}
    />
  );
}
