import { i18n } from "@acquisition-crm/core";
import { Pressable, StyleSheet, Text, View } from "react-native";
import { Icon } from "../Common/Controls/Icon";
import { singleTap } from "../Common/Controls/singleTap";
import { colors, layout, space, text } from "../Common/Theme/theme";
import { usePropertyId } from "../Deal/useDeal";
import { Amount } from "./Amount";
import { useControls, useDrafts, useScenario } from "./contexts";
import { FIGURES, showInRow } from "./figures";
import { draftIdOf } from "./StoredNumber";
import { useFigures } from "./useFigures";

/** A result, which shows its formula when tapped, or leads to the field that it still needs. */
export function Figure({ name }) {
  const { explain, setOpen } = useControls();
  const drafts = useDrafts();
  const propertyId = usePropertyId();
  const scenario = useScenario();
  const { label, caption, asks } = FIGURES[name];
  const { words, field, fold } = useFigures(
    (page) => (page.figures[name] === null && asks?.(page)) || {},
  );

  function onPress() {
    if (!field) return explain({ name, scenario });
    setOpen(fold, true);
    drafts.focus(draftIdOf(propertyId, field), scenario);
  }

  return (
    <Pressable
      role="button"
      accessibilityHint={
        field ? i18n.t("Goes to the field") : i18n.t("Shows the formula")
      }
      onPress={singleTap(onPress)}
      style={({ pressed }) => [styles.row, pressed && layout.pressed]}
    >
      <View style={[styles.names, caption && styles.wrapping]}>
        <Text style={styles.label}>{label()}</Text>
        {caption && <Text style={text.small}>{caption()}</Text>}
      </View>
      <View style={styles.value}>
        {field ? (
          <Text style={styles.request}>{words}</Text>
        ) : (
          <Amount
            pick={(figures) => figures[name]}
            show={showInRow(FIGURES[name])}
            style={text.figure}
          />
        )}
        <Icon
          name={field ? "pencil-outline" : "information-outline"}
          size={16}
          color={colors.outline}
        />
      </View>
    </Pressable>
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: "row",
    alignItems: "center",
    flexWrap: "wrap",
    alignContent: "center",
    justifyContent: "flex-end",
    columnGap: space.s,
    minHeight: 44,
    paddingVertical: 2,
    borderTopWidth: StyleSheet.hairlineWidth,
    borderColor: colors.hairline,
  },
  names: { flexGrow: 1, flexShrink: 1 },
  wrapping: { flexBasis: 112 },
  label: { ...text.body, color: colors.muted },
  value: { ...layout.row, gap: space.s },
  request: { ...text.figure, color: colors.caution },
});
