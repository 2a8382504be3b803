import { counted, i18n } from "@acquisition-crm/core";
import { useDispatch, useSelector } from "react-redux";
import { signOut } from "../../actions/session";
import { selectSession } from "../../reducers/session";
import { selectSync } from "../../reducers/sync";
import { selectPendingUploadCount } from "../../reducers/uploads";
import { AssumptionsRow } from "../Assumptions/AssumptionsRow";
import { Callout } from "../Common/Messages/Callout";
import { Page } from "../Common/Layout/Page";
import { Section } from "../Common/Layout/Section";
import { DeleteAccountRow } from "./DeleteAccountRow";
import { describeSync } from "./describeSync";
import { Language } from "./Language";
import { MenuRow } from "./MenuRow";
import { SignOutRow } from "./SignOutRow";

function YourData({ uploadStatus, children }) {
  return (
    <Section flush title={i18n.t("Your data")}>
      {children}
      <MenuRow
        icon="cloud-upload-outline"
        title={i18n.t("Uploads")}
        detail={uploadStatus}
        opens="Uploads"
      />
      <MenuRow
        icon="shield-lock-outline"
        title={i18n.t("Privacy")}
        opens="Privacy"
      />
    </Section>
  );
}

function SignedIn({ email, serverUrl }) {
  const syncStatus = useSelector((state) => describeSync(selectSync(state)));
  const uploads = useSelector(selectPendingUploadCount);

  return (
    <Page>
      <Section flush title={i18n.t("Account")}>
        <MenuRow icon="account-outline" title={email} detail={serverUrl} />
        <SignOutRow />
      </Section>
      <AssumptionsRow />
      <YourData
        uploadStatus={
          uploads > 0
            ? `${counted(uploads, "file")} waiting`
            : i18n.t("Nothing is waiting")
        }
      >
        <MenuRow
          icon="sync"
          title={i18n.t("Sync status")}
          detail={syncStatus}
          opens="SyncStatus"
        />
      </YourData>
      <Language />
      <Section flush>
        <DeleteAccountRow email={email} />
      </Section>
    </Page>
  );
}

function Demo() {
  const dispatch = useDispatch();

  return (
    <Page>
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
        <MenuRow
          icon="logout"
          title={i18n.t("Leave demo")}
          onPress={() => dispatch(signOut())}
        />
      </Section>
      <AssumptionsRow />
      <YourData uploadStatus={i18n.t("On this device only")} />
      <Language />
    </Page>
  );
}

export function More() {
  const { user, serverUrl } = useSelector(selectSession);
  return user ? (
    <SignedIn email={user.email} serverUrl={serverUrl} />
  ) : (
    <Demo />
  );
}
