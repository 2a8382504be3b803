import { i18n } from "@acquisition-crm/core";
import { useDispatch } from "react-redux";
import { deleteRecord } from "../../../actions/records";
import { Button } from "./Button";
import { useConfirm } from "../Messages/ConfirmProvider";

/** "Delete task", for the entity "Task". It asks first, and `message` says what is lost. */
export function DeleteButton({ entity, id, message, onDeleted }) {
  const dispatch = useDispatch();
  const confirm = useConfirm();
  const noun = entity.toLowerCase();

  async function remove() {
    const agreed = await confirm({
      title: i18n.t("Delete this {noun}?", { noun }),
      message,
      action: i18n.t("Delete"),
      destructive: true,
    });
    if (agreed && (await dispatch(deleteRecord(entity, id)))) onDeleted();
  }

  return (
    <Button
      mode="text"
      destructive
      label={i18n.t("Delete {noun}", { noun })}
      onPress={remove}
    />
  );
}
