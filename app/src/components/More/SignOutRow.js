import { counted, i18n } from "@acquisition-crm/core";
import { useDispatch, useSelector } from "react-redux";
import { signOut } from "../../actions/session";
import { selectSync } from "../../reducers/sync";
import { selectPendingUploadCount } from "../../reducers/uploads";
import { useConfirm } from "../Common/Messages/ConfirmProvider";
import { MenuRow } from "./MenuRow";

const WHILE_OFFLINE = {
  title: "Sign out while offline?",
  message: "You need a connection to sign in again.",
};

function warningFor({ uploads, changes, online }) {
  const unsent = [
    uploads > 0 && counted(uploads, "upload"),
    changes > 0 && counted(changes, "change"),
  ].filter(Boolean);
  if (unsent.length === 0) return online ? null : WHILE_OFFLINE;
  return {
    title: `Sign out with ${unsent.join(" and ")} not sent?`,
    message: i18n.t(
      "Unsent work stays on this device, and goes out when you sign in to this account again.",
    ),
  };
}

export function SignOutRow() {
  const dispatch = useDispatch();
  const confirm = useConfirm();
  const { pending, failed, online } = useSelector(selectSync);
  const uploads = useSelector(selectPendingUploadCount);

  async function leave() {
    const warning = warningFor({ uploads, changes: pending + failed, online });
    if (!warning || (await confirm({ ...warning, action: i18n.t("Sign out") })))
      dispatch(signOut());
  }

  return <MenuRow icon="logout" title={i18n.t("Sign out")} onPress={leave} />;
}
