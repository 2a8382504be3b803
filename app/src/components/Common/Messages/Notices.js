import { StyleSheet } from "react-native";
import { Snackbar } from "react-native-paper";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { useDispatch, useSelector } from "react-redux";
import { noticeDismissed, selectNotice } from "../../../reducers/notice";
import { PaperLook } from "../Theme/PaperLook";
import { layout } from "../Theme/theme";

const NOTICE_MS = 3000;

/** At the top, where neither the keyboard nor a screen's main buttons are. */
export function Notices() {
  const dispatch = useDispatch();
  const notice = useSelector(selectNotice);
  const { top } = useSafeAreaInsets();
  if (!notice) return null;

  const dismiss = () => dispatch(noticeDismissed());
  return (
    <PaperLook>
      <Snackbar
        visible
        key={notice.message}
        duration={notice.isProblem ? Infinity : NOTICE_MS}
        action={notice.isProblem ? { label: "OK" } : undefined}
        onDismiss={dismiss}
        wrapperStyle={[styles.wrapper, { top }]}
      >
        {notice.message}
      </Snackbar>
    </PaperLook>
  );
}

const styles = StyleSheet.create({
  wrapper: { ...layout.readable, bottom: "auto", paddingBottom: 0 },
});
