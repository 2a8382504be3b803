import { i18n, inLabelOrder } from "@acquisition-crm/core";
import { useIsFocused } from "@react-navigation/native";
import { StyleSheet, View } from "react-native";
import { useDispatch, useSelector } from "react-redux";
import { settleOvertakenWork } from "../../../actions/bin";
import { settleRivalLists } from "../../../actions/rentRoll";
import { selectProperty } from "../../../reducers/deals";
import { selectTypingProblem } from "../../../reducers/records";
import { selectRivalLists } from "../../../reducers/rivalLists";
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

const labelsOf = (units) =>
  inLabelOrder(units)
    .slice(0, 2)
    .map(({ label }) => label)
    .join(", ") + (units.length > 2 ? ", …" : "");

function RivalLists({ lists }) {
  const dispatch = useDispatch();
  const { latest, earlier } = lists;
  const title = useSelector(
    (state) => selectProperty(state, latest[0].propertyId)?.title,
  );
  const settle = (keepsBoth) => () =>
    dispatch(settleRivalLists(lists, { keepsBoth }));

  return (
    <Callout
      message={i18n.t("Two rent rolls count together in {title}", { title })}
      detail={[
        i18n.t(
          "Earlier, {count, plural, one {# unit} other {# units}}: {labels}",
          { count: earlier.length, labels: labelsOf(earlier) },
        ),
        i18n.t(
          "Later, {count, plural, one {# unit} other {# units}}: {labels}",
          { count: latest.length, labels: labelsOf(latest) },
        ),
      ].join("\n")}
    >
      <View style={styles.choices}>
        <Button
          mode="text"
          label={i18n.t("Keep both")}
          onPress={settle(true)}
        />
        <Button
          mode="text"
          label={i18n.t("Keep the later")}
          onPress={settle(false)}
        />
      </View>
    </Callout>
  );
}

/** Work or figures at risk. Unlike a notice it stays, on whatever screen, until that is over. */
export function Warnings() {
  const typingProblem = useSelector(selectTypingProblem);
  const hasEnded = useSelector((state) => selectSession(state).hasEnded);
  const overtaken = useSelector((state) => selectSync(state).overtaken);
  const rivals = useSelector(selectRivalLists);
  const inset = useBottomInset();
  const isFocused = useIsFocused();
  if (!isFocused || !(typingProblem || hasEnded || overtaken || rivals))
    return null;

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
        {rivals && !overtaken && <RivalLists lists={rivals} />}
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
