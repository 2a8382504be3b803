import { explain, i18n } from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { useState } from "react";
import { useDispatch } from "react-redux";
import { deleteAccount } from "../../actions/session";
import { problemShown } from "../../reducers/notice";
import { useConfirm } from "../Common/Messages/ConfirmProvider";
import { MenuRow } from "./MenuRow";

export function DeleteAccountRow({ email }) {
  const dispatch = useDispatch();
  const navigation = useNavigation();
  const confirm = useConfirm();
  const [deleting, setDeleting] = useState(false);

  async function remove() {
    const agreed = await confirm({
      title: i18n.t("Delete your account?"),
      message: i18n.t(
        "All properties, contacts, tasks, photos and voice notes of {email} are removed from the server and from all your devices. This cannot be undone.",
        { email },
      ),
      action: i18n.t("Delete account"),
      destructive: true,
      instead: {
        label: i18n.t("Export first"),
        onPress: () => navigation.navigate("ExportData"),
      },
    });
    if (!agreed) return;
    setDeleting(true);
    await dispatch(deleteAccount()).catch((error) => {
      // Then Welcome says what became of the account.
      if (error.code === "signed_out") return;
      dispatch(
        problemShown(
          i18n.t(
            "Deletion not confirmed. {message} If the account turns out to be deleted, it goes from this device too.",
            { message: explain(error) },
          ),
        ),
      );
    });
    setDeleting(false);
  }

  return (
    <MenuRow
      destructive
      icon="delete-outline"
      title={i18n.t("Delete account")}
      detail={deleting && i18n.t("Deleting…")}
      disabled={deleting}
      onPress={remove}
    />
  );
}
