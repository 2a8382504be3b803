import { i18n } from "@acquisition-crm/core";
import { useIsFocused } from "@react-navigation/native";
import { StyleSheet, View } from "react-native";
import { useDispatch, useSelector } from "react-redux";
import { settleOvertakenWork } from "../../../actions/bin";
import { selectTypingProblem } from "../../../reducers/records";
import { selectSession } from "../../../reducers/session";
import { selectSync } from "../../../reducers/sync";
import { Button } from "../Controls/Button";
import { useBottomInset } from "../Layout/useBottomInset";
import { propertyOf, titleOf } from "../Text/recordWords";
import { colors, layout } from "../Theme/theme";
import { Callout } from "./Callout";

const placeOf = (item) =>
  [titleOf(item), propertyOf(item)?.title].filter(Boolean).join(" · ");

function OvertakenWork({ items }) {
  const dispatch = useDispatch();
  const settle = (restores) => () =>
    dispatch(settleOvertakenWork({ restores }));

  return (
    <Callout
      icon="delete-alert-outline"
      message={i18n.t("Deleted on one device while another worked on it")}
      detail={
        items.slice(0, 3).map(placeOf).join("\n") +
        (items.length > 3 ? "\n…" : "")
      }
    >
      <View style={styles.choices}>
        <Button
          mode="text"
          label={i18n.t("Leave deleted")}
          onPress={settle(false)}
        />
        <Button mode="text" label={i18n.t("Restore")} onPress={settle(true)} />
      </View>
    </Callout>
  );
}

/** Work that is at risk. Unlike a notice it stays, on whatever screen, until that is over. */
export function Warnings() {
  const typingProblem = useSelector(selectTypingProblem);
  const hasEnded = useSelector((state) => selectSession(state).hasEnded);
  const overtaken = useSelector((state) => selectSync(state).overtaken);
  const inset = useBottomInset();
  const isFocused = useIsFocused();
  if (!isFocused || !(typingProblem || hasEnded || overtaken)) return null;

  return (
    <View style={[styles.bar, { paddingBottom: inset }]}>
      <View style={layout.readable}>
        {typingProblem && (
          <Callout
            icon="content-save-alert-outline"
            message={i18n.t(
              "What you typed is not saved yet. The app keeps trying.",
            )}
            detail={typingProblem}
          />
        )}
        {hasEnded && (
          <Callout
            message={i18n.t("Your sign-in has ended")}
            detail={i18n.t(
              "Save your changes first. Then you can sign in again.",
            )}
          />
        )}
        {overtaken && <OvertakenWork items={overtaken.items} />}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  bar: { backgroundColor: colors.cautionTint },
  choices: {
    flexDirection: "row",
    flexWrap: "wrap",
    justifyContent: "flex-end",
  },
});
