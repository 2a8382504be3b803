import { i18n } from "@acquisition-crm/core";
import { useDispatch } from "react-redux";
import { deleteRecord } from "../../actions/records";
import { useConfirm } from "../Common/Messages/ConfirmProvider";
import { howToRestore } from "../Common/Text/recordWords";

const WORDS = {
  photo: () => [i18n.t("Delete this photo?"), i18n.t("Photo deleted")],
  voice: () => [
    i18n.t("Delete this voice note?"),
    i18n.t("Voice note deleted"),
  ],
  document: () => [i18n.t("Delete this document?"), i18n.t("Document deleted")],
};

/** Gives a function that asks, and then deletes a file. A `message` replaces the usual one. */
export function useDeleteMedia() {
  const dispatch = useDispatch();
  const confirm = useConfirm();

  return async ({ id, kind }, message) => {
    const [title, notice] = WORDS[kind]();
    const agreed = await confirm({
      title,
      message: [
        message ?? i18n.t("It is removed on all your devices."),
        howToRestore(),
      ].join("\n\n"),
      action: i18n.t("Delete"),
      destructive: true,
    });
    if (agreed) await dispatch(deleteRecord("Media", id, notice));
  };
}
