import { LIMITS, i18n, registrationSchema } from "@acquisition-crm/core";
import { useDispatch, useSelector } from "react-redux";
import { register } from "../../actions/session";
import { selectSession } from "../../reducers/session";
import { Callout } from "../Common/Messages/Callout";
import { useConfirm } from "../Common/Messages/ConfirmProvider";
import { AccountForm } from "./AccountForm";

const wipingDemo = () => ({
  title: i18n.t("Clear the demo?"),
  message: i18n.t(
    "Your account starts empty. Everything you entered in the demo, photos included, is removed from this device.",
  ),
  action: i18n.t("Clear and register"),
  destructive: true,
});

export function Register() {
  const dispatch = useDispatch();
  const confirm = useConfirm();
  const { hasSandbox, lostEmail } = useSelector(selectSession);

  async function submit(values, signal) {
    if (!hasSandbox || (await confirm(wipingDemo())))
      await dispatch(register(values, signal));
  }

  return (
    <AccountForm
      action={i18n.t("Create account")}
      progress={i18n.t("Creating account…")}
      schema={registrationSchema}
      passwordProps={{
        autoComplete: "new-password",
        hint: i18n.t("At least {passwordMin} characters", {
          passwordMin: LIMITS.passwordMin,
        }),
      }}
      onSubmit={submit}
    >
      {lostEmail && (
        <Callout
          icon="cloud-upload-outline"
          message={i18n.t(
            "With the address {email}, everything on this device is sent to the new account.",
            { email: lostEmail },
          )}
        />
      )}
    </AccountForm>
  );
}
