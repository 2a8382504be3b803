import { useNavigation, usePreventRemove } from "@react-navigation/native";
import { useRef } from "react";
import { useConfirm } from "../Messages/ConfirmProvider";

const DISCARD = {
  title: "Discard your changes?",
  message: "What you typed has not been saved.",
  action: "Discard",
  cancel: "Keep editing",
  destructive: true,
};

/** Asks before a screen with edits is left. Returns a function that lifts the question. */
export function useLeaveGuard(hasEdits) {
  const navigation = useNavigation();
  const confirm = useConfirm();
  const allowed = useRef(false);

  usePreventRemove(hasEdits, async ({ data }) => {
    if (await (allowed.current || confirm(DISCARD)))
      navigation.dispatch(data.action);
  });

  return (allow = true) => (allowed.current = allow);
}
