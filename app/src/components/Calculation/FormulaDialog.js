import { formulaOf, i18n, labels } from "@acquisition-crm/core";
import { StyleSheet, Text, View } from "react-native";
import { Button } from "../Common/Controls/Button";
import { DialogFrame } from "../Common/Messages/DialogFrame";
import { format } from "../Common/Text/format";
import { RADIUS, colors, space, text } from "../Common/Theme/theme";
import { useScenario } from "./contexts";
import { FIGURES } from "./figures";
import { useFigures } from "./useFigures";

const RENTS = labels({
  current: /* i18n */ "Current rents",
  target: /* i18n */ "Target rents",
  achievable: /* i18n */ "Achievable rents, an estimate",
});

/** How a figure comes about: in words, with this deal's numbers, and the result. */
export function FormulaDialog({ name, onClose }) {
  const scenario = useScenario();
  const page = useFigures((all) => all);
  const { figures, currency, isWhatIf } = page;
  const { label, title = label, show } = FIGURES[name];
  const { words, worked, note } = formulaOf(name, { ...page, format });
  const value = figures[name];

  return (
    <DialogFrame testID="formula" onDismiss={onClose}>
      <View>
        <Text role="heading" style={text.heading}>
          {title()}
        </Text>
        <Text style={text.muted}>
          {RENTS[scenario]}
          {isWhatIf && ` · ${i18n.t("What-if price")}`}
        </Text>
      </View>
      <View style={styles.sum}>
        <Text style={text.muted}>{words}</Text>
        {worked && <Text style={text.body}>{worked}</Text>}
        {worked && (
          <Text style={[text.price, value < 0 && text.negative]}>
            = {show(value, currency)}
          </Text>
        )}
      </View>
      {note && <Text style={text.muted}>{note}</Text>}
      <Button mode="contained" label={i18n.t("Close")} onPress={onClose} />
    </DialogFrame>
  );
}

const styles = StyleSheet.create({
  sum: {
    gap: space.s,
    padding: space.m,
    borderRadius: RADIUS,
    backgroundColor: colors.plumTint,
  },
});
