import {
  LIMITS,
  UNIT_TYPES,
  currencyOf,
  i18n,
  isVacant,
  unitVisitId,
} from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { useLayoutEffect } from "react";
import { Text } from "react-native";
import { useDispatch, useSelector } from "react-redux";
import { enterVisit, keepVisit } from "../../actions/defects";
import { selectProperty } from "../../reducers/deals";
import { selectRecord } from "../../reducers/records";
import { selectViewing } from "../../reducers/viewings";
import { Button } from "../Common/Controls/Button";
import { Page } from "../Common/Layout/Page";
import { Section } from "../Common/Layout/Section";
import { useLoadedRecords } from "../Common/Lists/useLoadedRecords";
import { Gone } from "../Common/Messages/Gone";
import { format } from "../Common/Text/format";
import { text } from "../Common/Theme/theme";
import { Attachments } from "../Media/Attachments";
import { TypedText } from "../Viewing/TypedText";
import { AccessMarks } from "./AccessMarks";
import { FoundDefects } from "./FoundDefects";
import { ViewingLimit } from "./ViewingLimit";
import { useUnitLabel } from "./useUnitLabel";

const describeUnit = (unit, currency) =>
  [
    UNIT_TYPES[unit.type],
    unit.area > 0 && format.area(unit.area),
    isVacant(unit)
      ? i18n.t("Vacant")
      : format.money(unit.currentRent, currency),
  ]
    .filter(Boolean)
    .join(" · ");

/** What a viewing found in one unit: whether it was seen, a note, photos and defects. */
export function FlatVisit({ route: { params } }) {
  const navigation = useNavigation();
  const dispatch = useDispatch();
  const { propertyId, viewingId, unitId } = params;
  const id = unitVisitId(viewingId, unitId);
  const isLoaded = useLoadedRecords("UnitVisit", "viewingId", viewingId);
  const property = useSelector((state) => selectProperty(state, propertyId));
  const viewing = useSelector((state) => selectViewing(state, params));
  const unit = useSelector((state) =>
    selectRecord(state, "Unit", unitId, propertyId),
  );
  const visit = useSelector((state) =>
    selectRecord(state, "UnitVisit", id, viewingId),
  );
  const label = useUnitLabel(propertyId, unitId) ?? i18n.t("Unit");
  useLayoutEffect(
    () => navigation.setOptions({ title: label }),
    [navigation, label],
  );

  if (!isLoaded) return null;
  if (!property || !viewing || !(unit || visit)) return <Gone noun="unit" />;
  const place = { viewingId, unitId };
  const enter = (fields) => dispatch(enterVisit(place, fields));

  return (
    <Page
      header={
        <ViewingLimit
          propertyId={propertyId}
          questionKey="vacancies"
          {...place}
        />
      }
      footer={
        <Button
          mode="contained"
          label={i18n.t("Done")}
          onPress={() => navigation.goBack()}
        />
      }
    >
      <Section>
        {unit && (
          <Text style={text.muted}>
            {describeUnit(unit, currencyOf(property.country))}
          </Text>
        )}
        <AccessMarks
          wide
          label={label}
          value={visit?.access}
          onChange={(access) => enter({ access })}
        />
        <TypedText
          label={i18n.t("Note")}
          limit={LIMITS.longText}
          saved={visit?.note}
          onChange={(note) => enter({ note })}
        />
        <Attachments
          owner={{ unitVisitId: id }}
          label={label}
          beforeCapture={() => dispatch(keepVisit(place))}
        />
      </Section>
      <FoundDefects propertyId={propertyId} unitId={unitId} />
    </Page>
  );
}
