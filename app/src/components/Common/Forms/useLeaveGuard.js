import { i18n } from "@acquisition-crm/core";
import { useNavigation, usePreventRemove } from "@react-navigation/native";
import { useEffect, useId, useRef } from "react";
import { useDispatch } from "react-redux";
import { holdForm } from "../../../actions/session";
import { useConfirm } from "../Messages/ConfirmProvider";
import { useDeletionHold } from "./useDeletionHold";

const discarding = () => ({
  title: i18n.t("Discard your changes?"),
  message: i18n.t("What you typed has not been saved."),
  action: i18n.t("Discard"),
  cancel: i18n.t("Keep editing"),
  destructive: true,
});

/** Asks before a screen with edits is left. Returns a function that lifts the question. */
export function useLeaveGuard(hasEdits) {
  const navigation = useNavigation();
  const confirm = useConfirm();
  const allowed = useRef(false);
  const dispatch = useDispatch();
  const id = useId();

  useDeletionHold(hasEdits);
  useEffect(
    () => (hasEdits ? dispatch(holdForm(id)) : undefined),
    [dispatch, hasEdits, id],
  );

  usePreventRemove(hasEdits, async ({ data }) => {
    if (await (allowed.current || confirm(discarding())))
      navigation.dispatch(data.action);
  });

  return (allow = true) => (allowed.current = allow);
}
