import { i18n } from "@acquisition-crm/core";
import { useDispatch } from "react-redux";
import { deleteMedia } from "../../actions/uploads";
import { useConfirm } from "../Common/Messages/ConfirmProvider";

const NOUNS = { photo: "photo", voice: "voice note" };

/** Gives a function that asks, and then deletes a photo or voice note. `before` runs in between. */
export function useDeleteMedia() {
  const dispatch = useDispatch();
  const confirm = useConfirm();

  return async ({ id, kind }, before) => {
    const agreed = await confirm({
      title: `Delete this ${NOUNS[kind]}?`,
      message: i18n.t("It leaves this viewing on all your devices."),
      action: i18n.t("Delete"),
      destructive: true,
    });
    if (!agreed) return;
    before();
    await dispatch(deleteMedia(id));
  };
}
