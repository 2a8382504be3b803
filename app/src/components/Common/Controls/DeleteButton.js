import { i18n } from "@acquisition-crm/core";
import { useDispatch } from "react-redux";
import { listContents } from "../../../actions/bin";
import { deleteRecord } from "../../../actions/records";
import { useConfirm } from "../Messages/ConfirmProvider";
import { howToRestore, whatGoesWith } from "../Text/recordWords";
import { Button } from "./Button";

// The button, the question, and the notice afterwards.
const WORDS = {
  Activity: () => [
    i18n.t("Delete entry"),
    i18n.t("Delete this entry?"),
    i18n.t("Entry deleted"),
  ],
  Contact: () => [
    i18n.t("Delete contact"),
    i18n.t("Delete this contact?"),
    i18n.t("Contact deleted"),
  ],
  Defect: () => [
    i18n.t("Delete defect"),
    i18n.t("Delete this defect?"),
    i18n.t("Defect deleted"),
  ],
  Offer: () => [
    i18n.t("Delete offer"),
    i18n.t("Delete this offer?"),
    i18n.t("Offer deleted"),
  ],
  Property: () => [
    i18n.t("Delete property"),
    i18n.t("Delete this property?"),
    i18n.t("Property deleted"),
  ],
  Task: () => [
    i18n.t("Delete task"),
    i18n.t("Delete this task?"),
    i18n.t("Task deleted"),
  ],
  Unit: () => [
    i18n.t("Delete unit"),
    i18n.t("Delete this unit?"),
    i18n.t("Unit deleted"),
  ],
  Viewing: () => [
    i18n.t("Delete viewing"),
    i18n.t("Delete this viewing?"),
    i18n.t("Viewing deleted"),
  ],
};

/** It asks first, and counts what goes with the record. `message` says what else to know. */
export function DeleteButton({ entity, id, message, onDeleted }) {
  const dispatch = useDispatch();
  const confirm = useConfirm();
  const [label, title, notice] = WORDS[entity]();

  async function remove() {
    const contents = await dispatch(listContents(entity, id));
    const agreed = await confirm({
      title,
      message: [message, whatGoesWith(contents), howToRestore()]
        .filter(Boolean)
        .join("\n\n"),
      action: i18n.t("Delete"),
      destructive: true,
    });
    if (agreed && (await dispatch(deleteRecord(entity, id, notice))))
      onDeleted();
  }

  return <Button mode="text" destructive label={label} onPress={remove} />;
}
