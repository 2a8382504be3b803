import { LIMITS, i18n, registrationSchema } from "@acquisition-crm/core";
import { useDispatch, useSelector } from "react-redux";
import { register } from "../../actions/session";
import { selectSession } from "../../reducers/session";
import { useConfirm } from "../Common/Messages/ConfirmProvider";
import { AccountForm } from "./AccountForm";

const WIPE_DEMO = {
  title: "Clear the demo?",
  message:
    "Your account starts empty. Everything you entered in the demo, photos included, is removed from this device.",
  action: "Clear and register",
  destructive: true,
};

export function Register() {
  const dispatch = useDispatch();
  const confirm = useConfirm();
  const { hasSandbox } = useSelector(selectSession);

  async function submit(values) {
    if (!hasSandbox || (await confirm(WIPE_DEMO)))
      await dispatch(register(values));
  }

  return (
    <AccountForm
      action={i18n.t("Create account")}
      schema={registrationSchema}
      passwordProps={{
        autoComplete: "new-password",
        hint: i18n.t("At least {passwordMin} characters", {
          passwordMin: LIMITS.passwordMin,
        }),
      }}
      onSubmit={submit}
    />
  );
}
