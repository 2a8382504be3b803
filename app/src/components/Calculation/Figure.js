import { i18n } from "@acquisition-crm/core";
import { Pressable, StyleSheet, Text, View } from "react-native";
import { Icon } from "../Common/Controls/Icon";
import { singleTap } from "../Common/Controls/singleTap";
import { colors, layout, space, text } from "../Common/Theme/theme";
import { usePropertyId } from "../Deal/useDeal";
import { Amount } from "./Amount";
import { useControls, useScenario } from "./contexts";
import { FIGURES } from "./figures";
import { draftIdOf } from "./StoredNumber";
import { useFigures } from "./useFigures";

/** A result, which shows its formula when tapped, or leads to the field that it still needs. */
export function Figure({ name, bare }) {
  const { drafts, explain } = useControls();
  const propertyId = usePropertyId();
  const scenario = useScenario();
  const { label, caption, show, asks } = FIGURES[name];
  const { words, field } = useFigures(
    (page) => (page.figures[name] === null && asks?.(page)) || {},
  );

  return (
    <Pressable
      role="button"
      accessibilityHint={
        field ? i18n.t("Goes to the field") : i18n.t("Shows the formula")
      }
      onPress={singleTap(() =>
        field
          ? drafts.focus(draftIdOf(propertyId, field), scenario)
          : explain({ name, scenario }),
      )}
      style={({ pressed }) => [
        styles.row,
        !bare && styles.ruled,
        pressed && layout.pressed,
      ]}
    >
      <View style={styles.names}>
        <Text style={styles.label}>{label}</Text>
        {caption && <Text style={text.small}>{caption}</Text>}
      </View>
      {field ? (
        <Text style={styles.request}>{words}</Text>
      ) : (
        <Amount
          pick={(figures) => figures[name]}
          show={show}
          style={text.figure}
        />
      )}
      <Icon
        name={field ? "pencil-outline" : "information-outline"}
        size={16}
        color={colors.outline}
      />
    </Pressable>
  );
}

const styles = StyleSheet.create({
  row: {
    ...layout.row,
    flexWrap: "wrap",
    alignContent: "center",
    justifyContent: "flex-end",
    gap: space.s,
    minHeight: 44,
    paddingVertical: 2,
  },
  ruled: {
    borderTopWidth: StyleSheet.hairlineWidth,
    borderColor: colors.hairline,
  },
  names: { flex: 1, minWidth: 72 },
  label: { ...text.body, color: colors.muted },
  request: { ...text.figure, color: colors.caution },
});
