import { i18n, signInSchema } from "@acquisition-crm/core";
import { useState } from "react";
import { useDispatch } from "react-redux";
import { signIn } from "../../actions/session";
import { Button } from "../Common/Controls/Button";
import { Callout } from "../Common/Messages/Callout";
import { AccountForm } from "./AccountForm";

export function SignIn() {
  const dispatch = useDispatch();
  const [hasForgotten, setHasForgotten] = useState(false);

  return (
    <AccountForm
      action={i18n.t("Sign in")}
      progress={i18n.t("Signing in…")}
      schema={signInSchema}
      passwordProps={{ autoComplete: "current-password" }}
      onSubmit={(values, signal) => dispatch(signIn(values, signal))}
    >
      {hasForgotten ? (
        <Callout
          icon="key-outline"
          message={i18n.t("Ask the person who runs your server")}
          detail={i18n.t(
            "They can give you a new password with the command “reset-password”. Your data and unsent work stay, and you can change the password afterwards under More.",
          )}
        />
      ) : (
        <Button
          mode="text"
          label={i18n.t("Forgot password?")}
          onPress={() => setHasForgotten(true)}
        />
      )}
    </AccountForm>
  );
}
