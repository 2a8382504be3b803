import {
  FEDERAL_STATES,
  TRANSFER_TAX_DATE,
  ancillaryPartsOf,
  ancillaryPctOf,
  i18n,
} from "@acquisition-crm/core";
import { StyleSheet, Text, View } from "react-native";
import { useDispatch } from "react-redux";
import { enterFields } from "../../actions/calculation";
import { Button } from "../Common/Controls/Button";
import { PickerField } from "../Common/Forms/PickerField";
import { format } from "../Common/Text/format";
import { colors, space, text } from "../Common/Theme/theme";
import { assumedAs, inputOf } from "./inputs";
import { NumberRow } from "./NumberRow";
import { draftIdOf } from "./StoredNumber";

const PARTS = ["transferTaxPct", "notaryPct", "brokerPct"];

const stateOptions = () =>
  Object.entries(FEDERAL_STATES).map(([id, { name, transferTaxPct }]) => ({
    id,
    title: name,
    detail: format.rate(transferTaxPct),
  }));

/**
 * "Work out" under the ancillary costs: three parts, whose sum goes into that field. `record` is
 * what is stored under `target`. `sources` are the arguments of `ancillaryPartsOf` after it.
 */
export function AncillaryParts({ target, record, sources, isOpen, onToggle }) {
  const dispatch = useDispatch();
  const parts = ancillaryPartsOf(record, sources);
  const sum = ancillaryPctOf(parts);
  const sumWith = (fields) =>
    ancillaryPctOf(ancillaryPartsOf({ ...record, ...fields }, sources));

  function enter(fields) {
    const ancillaryPct = sumWith(fields);
    const isUsable = ancillaryPct !== null && ancillaryPct <= 100;
    dispatch(
      enterFields(target, { ...fields, ...(isUsable && { ancillaryPct }) }),
    );
  }

  function toggle() {
    // A look at the parts does not replace a figure that the person has typed.
    if (!isOpen && record?.ancillaryPct == null) enter({});
    onToggle(!isOpen);
  }

  return (
    <>
      <Button
        mode="text"
        label={isOpen ? i18n.t("Hide the parts") : i18n.t("Work out")}
        onPress={toggle}
        style={styles.toggle}
      />
      {isOpen && (
        <View style={styles.parts}>
          <PickerField
            label={i18n.t("Federal state")}
            searchLabel={i18n.t("Find a federal state")}
            options={stateOptions()}
            value={parts.federalState}
            onChange={(federalState) =>
              enter({ federalState, transferTaxPct: null })
            }
          />
          {PARTS.map((field) => (
            <NumberRow
              key={field}
              {...inputOf(field)}
              id={draftIdOf(target.id, field)}
              value={record?.[field] ?? null}
              placeholder={assumedAs(parts[field], "percent")}
              check={(value) =>
                sumWith({ [field]: value }) > 100
                  ? i18n.t("The parts may add up to 100% at most")
                  : undefined
              }
              onValue={(value) => enter({ [field]: value })}
            />
          ))}
          {sum !== null && sum !== record?.ancillaryPct && (
            <Button
              label={i18n.t("Use the sum, {sum}", { sum: format.rate(sum) })}
              onPress={() => enter({})}
            />
          )}
          <Text style={text.small}>
            {i18n.t("Transfer tax rates as of {date}.", {
              date: format.date(`${TRANSFER_TAX_DATE}T12:00`),
            })}
          </Text>
        </View>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  toggle: {
    alignSelf: "flex-end",
    marginRight: -space.m,
    marginTop: -space.xs,
  },
  parts: {
    gap: space.xs,
    marginBottom: space.m,
    paddingLeft: space.s,
    borderLeftWidth: 2,
    borderColor: colors.onPlumMuted,
  },
});
