import { i18n } from "@acquisition-crm/core";
import { useDispatch, useSelector } from "react-redux";
import { signOut } from "../../actions/session";
import { selectSending } from "../../reducers/sync";
import { useConfirm } from "../Common/Messages/ConfirmProvider";
import { describeUnsent } from "./describeSync";
import { MenuRow } from "./MenuRow";

function warningFor(sending) {
  const unsent = describeUnsent(sending).join(" · ");
  if (unsent) {
    const outlook =
      sending.unsaved > 0
        ? i18n.t("What could not be saved is lost if you sign out now.")
        : i18n.t(
            "Unsent work stays on this device, and goes out when you sign in to this account again.",
          );
    return {
      title: i18n.t("Sign out with work not sent?"),
      message: `${unsent}\n\n${outlook}`,
    };
  }
  if (sending.online) return null;
  return {
    title: i18n.t("Sign out while offline?"),
    message: i18n.t("You need a connection to sign in again."),
  };
}

export function SignOutRow() {
  const dispatch = useDispatch();
  const confirm = useConfirm();
  const sending = useSelector(selectSending);

  async function leave() {
    const warning = warningFor(sending);
    if (!warning || (await confirm({ ...warning, action: i18n.t("Sign out") })))
      dispatch(signOut());
  }

  return <MenuRow icon="logout" title={i18n.t("Sign out")} onPress={leave} />;
}
