import { SCENARIOS, formulaOf } from "@acquisition-crm/core";
import { ScrollView, StyleSheet, Text, View } from "react-native";
import { Dialog, Portal } from "react-native-paper";
import { Button } from "../Common/Button";
import { format } from "../Common/format";
import { PaperLook } from "../Common/PaperLook";
import { singleTap } from "../Common/singleTap";
import { RADIUS, colors, space, text } from "../Common/theme";
import { useScenario } from "./contexts";
import { FIGURES } from "./figures";
import { useFigures } from "./useFigures";

/** How a figure comes about: in words, with this deal's numbers, and the result. */
export function FormulaDialog({ name, onClose }) {
  const scenario = useScenario();
  const { figures, property, currency, isWhatIf } = useFigures((page) => page);
  const { label, title = label, show } = FIGURES[name];
  const { words, worked, note } = formulaOf(name, {
    figures,
    property,
    format,
    currency,
  });
  const value = figures[name];

  return (
    <PaperLook>
      <Portal>
        <Dialog
          visible
          testID="formula"
          onDismiss={singleTap(onClose)}
          style={styles.dialog}
        >
          <ScrollView
            style={styles.scroller}
            contentContainerStyle={styles.content}
          >
            <View>
              <Text role="heading" style={text.heading}>
                {title}
              </Text>
              <Text style={text.muted}>
                {SCENARIOS[scenario]} rents{isWhatIf && ", what-if price"}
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
            <Button mode="contained" label="Close" onPress={onClose} />
          </ScrollView>
        </Dialog>
      </Portal>
    </PaperLook>
  );
}

const styles = StyleSheet.create({
  dialog: {
    width: "92%",
    maxWidth: 420,
    maxHeight: "90%",
    alignSelf: "center",
    marginHorizontal: 0,
    borderRadius: space.l,
  },
  scroller: { marginTop: 0 },
  content: { gap: space.m, padding: space.l },
  sum: {
    gap: space.s,
    padding: space.m,
    borderRadius: RADIUS,
    backgroundColor: colors.plumTint,
  },
});
