import {
  UNIT_TYPES,
  flatsFirst,
  i18n,
  isVacant,
  unitVisitId,
} from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { memo, useState } from "react";
import { StyleSheet, Text } from "react-native";
import { useDispatch } from "react-redux";
import { enterVisit } from "../../actions/defects";
import { selectDefects, selectUnits } from "../../reducers/deals";
import { selectById } from "../../reducers/records";
import { Section } from "../Common/Layout/Section";
import { ListRow } from "../Common/Lists/ListRow";
import { useLoadedRecords } from "../Common/Lists/useLoadedRecords";
import { space, text } from "../Common/Theme/theme";
import { ShowMore, firstOf } from "../Common/Lists/ShowMore";
import { useSelectorInView } from "../Deal/useDeal";
import { useMediaOf } from "../Media/useMediaOf";
import { AccessMarks } from "./AccessMarks";
import { useUnitLabel } from "./useUnitLabel";

const AT_FIRST = 30;

const FlatRow = memo(function FlatRow({
  viewing,
  unitId,
  unit,
  visit,
  defects,
}) {
  const dispatch = useDispatch();
  const navigation = useNavigation();
  const place = { viewingId: viewing.id, unitId };
  const { photo, voice } = useMediaOf({
    unitVisitId: unitVisitId(viewing.id, unitId),
  });
  const label = useUnitLabel(viewing.propertyId, unitId) ?? i18n.t("Unit");
  const found = [
    defects > 0 &&
      i18n.t("{count, plural, one {# defect} other {# defects}}", {
        count: defects,
      }),
    photo.length > 0 &&
      i18n.t("{count, plural, one {# photo} other {# photos}}", {
        count: photo.length,
      }),
    voice.length > 0 &&
      i18n.t("{count, plural, one {# voice note} other {# voice notes}}", {
        count: voice.length,
      }),
    visit?.note && i18n.t("Note"),
  ];
  const kind =
    unit && (isVacant(unit) ? i18n.t("Vacant") : UNIT_TYPES[unit.type]);

  return (
    <ListRow
      title={label}
      detail={[kind, found.filter(Boolean).join(" · ")]
        .filter(Boolean)
        .join("\n")}
      onPress={() =>
        navigation.navigate("FlatVisit", {
          propertyId: viewing.propertyId,
          ...place,
        })
      }
      control={
        <AccessMarks
          label={label}
          value={visit?.access}
          onChange={(access) => dispatch(enterVisit(place, { access }))}
        />
      }
    />
  );
});

/** A viewing's units, each to be marked. With `markedOnly`, just those that it has an entry for. */
export function Flats({ viewing, markedOnly }) {
  const { id: viewingId, propertyId } = viewing;
  const [count, setCount] = useState(AT_FIRST);
  const isLoaded = useLoadedRecords("UnitVisit", "viewingId", viewingId);
  const units = useSelectorInView((state) => selectUnits(state, propertyId));
  const defects = useSelectorInView((state) =>
    selectDefects(state, propertyId),
  );
  const visits = Object.values(
    useSelectorInView((state) => selectById(state, "UnitVisit", viewingId)),
  );

  const unitOf = new Map(flatsFirst(units).map((unit) => [unit.id, unit]));
  const visitOf = new Map(visits.map((visit) => [visit.unitId, visit]));
  // What was noted in a unit stays in reach when the unit is deleted.
  const ids = [...new Set([...unitOf.keys(), ...visitOf.keys()])].filter(
    (id) => !markedOnly || visitOf.has(id),
  );
  if (!isLoaded || ids.length === 0) return null;

  const shown = firstOf(ids, count);
  const marked = (access) =>
    visits.filter(
      (visit) => visit.access === access && unitOf.has(visit.unitId),
    ).length;

  return (
    <Section flush title={i18n.t("Units")}>
      <Text style={styles.tally}>
        {i18n.t("{seen} of {total} seen, {closed} with no access", {
          seen: marked("seen"),
          total: units.length,
          closed: marked("noAccess"),
        })}
      </Text>
      {!markedOnly && (
        <Text style={styles.hint}>
          {i18n.t("Tap a unit to add a note, photos or a defect.")}
        </Text>
      )}
      {shown.map((id) => (
        <FlatRow
          key={id}
          viewing={viewing}
          unitId={id}
          unit={unitOf.get(id)}
          visit={visitOf.get(id)}
          defects={defects.filter(({ unitId }) => unitId === id).length}
        />
      ))}
      <ShowMore shown={shown.length} total={ids.length} onShow={setCount} />
    </Section>
  );
}

const styles = StyleSheet.create({
  tally: { ...text.body, paddingHorizontal: space.l, paddingBottom: space.xs },
  hint: { ...text.small, paddingHorizontal: space.l, paddingBottom: space.s },
});
