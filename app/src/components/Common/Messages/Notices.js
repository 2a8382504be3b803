import { i18n } from "@acquisition-crm/core";
import { useIsFocused } from "@react-navigation/native";
import { weakMapMemoize } from "@reduxjs/toolkit";
import { StyleSheet } from "react-native";
import { KeyboardStickyView } from "react-native-keyboard-controller";
import { Snackbar } from "react-native-paper";
import { useDispatch, useSelector } from "react-redux";
import { undoSave } from "../../../actions/records";
import { noticeDismissed, selectNotice } from "../../../reducers/notice";
import { useBottomInset } from "../Layout/useBottomInset";
import { TOUCH_SIZE, colors, layout } from "../Theme/theme";

const NOTICE_MS = 3000;
const UNDO_MS = 8000;

// Each screen draws the notice anew, which must not give it more time.
const endOf = weakMapMemoize(({ isProblem, undo }) =>
  isProblem ? Infinity : Date.now() + (undo ? UNDO_MS : NOTICE_MS),
);

/** The foot of the screen in view. It rides on the keyboard, as a form's buttons do. */
export function Notices() {
  const dispatch = useDispatch();
  const notice = useSelector(selectNotice);
  const inset = useBottomInset();
  const isFocused = useIsFocused();
  if (!notice || !isFocused) return null;

  const dismiss = () => dispatch(noticeDismissed());
  const { message, isProblem, undo } = notice;
  const action = undo
    ? { label: i18n.t("Undo"), onPress: () => dispatch(undoSave(undo)) }
    : isProblem && { label: "OK" };
  return (
    <KeyboardStickyView
      offset={{ opened: inset }}
      style={[styles.bar, { paddingBottom: inset }]}
    >
      <Snackbar
        visible
        key={message + undo?.[0]?.id}
        duration={Math.max(0, endOf(notice) - Date.now())}
        action={action ? { ...action, contentStyle: styles.action } : undefined}
        onDismiss={dismiss}
        elevation={0}
        wrapperStyle={styles.wrapper}
        style={styles.notice}
      >
        {message}
      </Snackbar>
    </KeyboardStickyView>
  );
}

const styles = StyleSheet.create({
  bar: { backgroundColor: colors.text },
  wrapper: { ...layout.readable, position: "relative", paddingBottom: 0 },
  action: { minHeight: TOUCH_SIZE },
  notice: { margin: 0, backgroundColor: colors.text },
});
