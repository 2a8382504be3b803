import { i18n } from "@acquisition-crm/core";
import { StyleSheet } from "react-native";
import { Snackbar } from "react-native-paper";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { useDispatch, useSelector } from "react-redux";
import { undoSave } from "../../../actions/records";
import { noticeDismissed, selectNotice } from "../../../reducers/notice";
import { layout } from "../Theme/theme";

const NOTICE_MS = 3000;
const UNDO_MS = 8000;

/** At the top, where neither the keyboard nor a screen's main buttons are. */
export function Notices() {
  const dispatch = useDispatch();
  const notice = useSelector(selectNotice);
  const { top } = useSafeAreaInsets();
  if (!notice) return null;

  const dismiss = () => dispatch(noticeDismissed());
  const { message, isProblem, undo } = notice;
  const action = undo
    ? { label: i18n.t("Undo"), onPress: () => dispatch(undoSave(undo)) }
    : isProblem && { label: "OK" };
  return (
    <Snackbar
      visible
      key={message + undo?.[0]?.id}
      duration={isProblem ? Infinity : undo ? UNDO_MS : NOTICE_MS}
      action={action || undefined}
      onDismiss={dismiss}
      wrapperStyle={[styles.wrapper, { top }]}
    >
      {message}
    </Snackbar>
  );
}

const styles = StyleSheet.create({
  wrapper: { ...layout.readable, bottom: "auto", paddingBottom: 0 },
});
