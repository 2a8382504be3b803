import { i18n } from "@acquisition-crm/core";
import { useDispatch, useSelector } from "react-redux";
import { signOut } from "../../actions/session";
import { selectSession } from "../../reducers/session";
import { selectSending } from "../../reducers/sync";
import { AssumptionsRow } from "../Assumptions/AssumptionsRow";
import { Page } from "../Common/Layout/Page";
import { Section } from "../Common/Layout/Section";
import { Callout } from "../Common/Messages/Callout";
import { StorageRow } from "../Uploads/StorageRow";
import { DeleteAccountRow } from "./DeleteAccountRow";
import { describeSync, describeWaitingFiles } from "./describeSync";
import { Language } from "./Language";
import { MenuRow } from "./MenuRow";
import { SignOutRow } from "./SignOutRow";

function Account({ email, serverUrl }) {
  return (
    <Section flush title={i18n.t("Account")}>
      <MenuRow icon="account-outline" title={email} />
      <MenuRow
        icon="server"
        title={i18n.t("Server")}
        detail={serverUrl}
        opens="ServerAddress"
      />
      <MenuRow
        icon="key-outline"
        title={i18n.t("Change password")}
        opens="ChangePassword"
      />
      <SignOutRow />
    </Section>
  );
}

function Demo() {
  const dispatch = useDispatch();

  return (
    <>
      <Callout
        icon="flask-outline"
        message={i18n.t("You are trying the demo")}
        detail={i18n.t(
          "What you enter stays on this device. Nothing is synced or backed up.",
        )}
      />
      <Section flush title={i18n.t("Account")}>
        <MenuRow
          icon="account-plus-outline"
          title={i18n.t("Create account")}
          opens="Register"
        />
        <MenuRow icon="login" title={i18n.t("Sign in")} opens="SignIn" />
        <MenuRow
          icon="logout"
          title={i18n.t("Leave demo")}
          onPress={() => dispatch(signOut())}
        />
      </Section>
    </>
  );
}

function YourData({ isSynced }) {
  const sending = useSelector(selectSending);
  const uploadStatus =
    sending.uploads > 0
      ? describeWaitingFiles(sending.uploads)
      : i18n.t("Nothing is waiting");

  return (
    <Section flush title={i18n.t("Your data")}>
      {isSynced && (
        <MenuRow
          icon="sync"
          title={i18n.t("Sync status")}
          detail={describeSync(sending)}
          opens="SyncStatus"
        />
      )}
      <MenuRow
        icon="cloud-upload-outline"
        title={i18n.t("Uploads")}
        detail={isSynced ? uploadStatus : i18n.t("On this device only")}
        opens="Uploads"
      />
      <MenuRow
        icon="delete-restore"
        title={i18n.t("Recently deleted")}
        opens="RecentlyDeleted"
      />
      <StorageRow />
      {isSynced && (
        <MenuRow
          icon="folder-zip-outline"
          title={i18n.t("Export my data")}
          opens="ExportData"
        />
      )}
      <MenuRow
        icon="shield-lock-outline"
        title={i18n.t("Privacy")}
        opens="Privacy"
      />
    </Section>
  );
}

export function More() {
  const { user, serverUrl } = useSelector(selectSession);

  return (
    <Page>
      {user ? <Account email={user.email} serverUrl={serverUrl} /> : <Demo />}
      <AssumptionsRow />
      <YourData isSynced={Boolean(user)} />
      <Language />
      {user && (
        <Section flush>
          <DeleteAccountRow email={user.email} />
        </Section>
      )}
    </Page>
  );
}
