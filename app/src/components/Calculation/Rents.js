import { flatsFirst, i18n } from "@acquisition-crm/core";
import { useContext } from "react";
import { StyleSheet, Text, View } from "react-native";
import { colors, text } from "../Common/Theme/theme";
import { ShowMore, firstOf } from "../Common/Lists/ShowMore";
import { RentsShownContext, useControls, useScenario } from "./contexts";
import { RentRow } from "./RentRow";
import { RentTools } from "./RentTools";
import { useFigures } from "./useFigures";

export const RENTS_AT_FIRST = 12;

const NOTES = {
  current: () =>
    i18n.t("Net rents without service charges. A unit with no rent is vacant."),
  target: () =>
    i18n.t("The rents that you aim for. A blank one stays as it is today."),
  achievable: () =>
    i18n.t("An estimate of what German law allows within three years."),
};

/** Each unit's rent in this page's scenario, flats first. All pages' rows stand level. */
export function Rents() {
  const scenario = useScenario();
  const { setRentsShown } = useControls();
  const rentsShown = useContext(RentsShownContext);
  const ids = useFigures(({ units }) => flatsFirst(units).map(({ id }) => id));
  if (ids.length === 0)
    return (
      <Text style={text.muted}>
        {i18n.t("The figures need a unit with its rent.")}
      </Text>
    );

  const shown = firstOf(ids, rentsShown);
  return (
    <View>
      <Text style={styles.note}>{NOTES[scenario]()}</Text>
      <RentTools />
      {shown.map((id) => (
        <View key={id} style={styles.rent}>
          <RentRow unitId={id} />
        </View>
      ))}
      <ShowMore
        shown={shown.length}
        total={ids.length}
        onShow={setRentsShown}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  rent: {
    borderTopWidth: StyleSheet.hairlineWidth,
    borderColor: colors.hairline,
  },
  note: { ...text.muted, lineHeight: 18, minHeight: 40 },
});
