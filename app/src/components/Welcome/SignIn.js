import { i18n, signInSchema } from "@acquisition-crm/core";
import { useDispatch } from "react-redux";
import { signIn } from "../../actions/session";
import { AccountForm } from "./AccountForm";

export function SignIn() {
  const dispatch = useDispatch();

  return (
    <AccountForm
      action={i18n.t("Sign in")}
      schema={signInSchema}
      passwordProps={{ autoComplete: "current-password" }}
      onSubmit={(values) => dispatch(signIn(values))}
    />
  );
}
