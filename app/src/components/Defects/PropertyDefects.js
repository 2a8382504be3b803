import { i18n } from "@acquisition-crm/core";
import { StyleSheet, Text, View } from "react-native";
import { selectDefects } from "../../reducers/deals";
import { Section } from "../Common/Layout/Section";
import { space, text } from "../Common/Theme/theme";
import { usePropertyId, useSelectorInView } from "../Deal/useDeal";
import { AddDefect } from "./AddDefect";
import { DefectList } from "./DefectList";

/** The Overview's list of defects, where one can be added without a viewing. */
export function PropertyDefects() {
  const propertyId = usePropertyId();
  const defects = useSelectorInView((state) =>
    selectDefects(state, propertyId),
  );

  return (
    <Section flush title={i18n.t("Defects")}>
      {defects.length === 0 && (
        <Text style={styles.hint}>
          {i18n.t("Note what needs mending. Its cost lowers your limit.")}
        </Text>
      )}
      <DefectList defects={defects} />
      <View style={styles.end}>
        <AddDefect propertyId={propertyId} />
      </View>
    </Section>
  );
}

const styles = StyleSheet.create({
  hint: { ...text.muted, paddingHorizontal: space.l },
  end: { padding: space.l, paddingTop: space.m },
});
