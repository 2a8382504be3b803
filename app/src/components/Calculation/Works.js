import { i18n, isInGermany, passesTaxThreshold } from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { memo } from "react";
import { Pressable, StyleSheet, Text, View } from "react-native";
import { useDispatch, useSelector } from "react-redux";
import { enterFields } from "../../actions/calculation";
import { selectRecord } from "../../reducers/records";
import { Icon } from "../Common/Controls/Icon";
import { singleTap } from "../Common/Controls/singleTap";
import { Callout } from "../Common/Messages/Callout";
import { colors, layout, space, text } from "../Common/Theme/theme";
import { usePropertyId } from "../Deal/useDeal";
import { AddDefect } from "../Defects/AddDefect";
import { defectName } from "../Defects/defectWords";
import { Check } from "./Check";
import { Figure } from "./Figure";
import { StoredNumber } from "./StoredNumber";
import { useCurrency, useFigures } from "./useFigures";

function Timing({ defect, name }) {
  const dispatch = useDispatch();
  const { id, propertyId } = defect;

  return (
    <View style={layout.fill}>
      <Check
        label={i18n.t("At purchase")}
        name={i18n.t("{name} at purchase", { name })}
        value={defect.when === "now"}
        onChange={(isNow) =>
          dispatch(
            enterFields(
              { entity: "Defect", id, propertyId },
              { when: isNow ? "now" : "later" },
            ),
          )
        }
      />
    </View>
  );
}

const Work = memo(function Work({ defectId }) {
  const navigation = useNavigation();
  const propertyId = usePropertyId();
  const currency = useCurrency();
  const defect = useSelector((state) =>
    selectRecord(state, "Defect", defectId, propertyId),
  );
  if (!defect) return null;
  const name = defectName(defect);

  return (
    <View style={styles.work}>
      <Pressable
        role="button"
        onPress={singleTap(() =>
          navigation.navigate("DefectEdit", { propertyId, defectId }),
        )}
        style={({ pressed }) => [styles.line, pressed && styles.pressed]}
      >
        <Text numberOfLines={2} style={[text.body, layout.fill]}>
          {name}
        </Text>
        <Icon name="chevron-right" />
      </Pressable>
      <StoredNumber
        entity="Defect"
        recordId={defectId}
        field="cost"
        leading={<Timing defect={defect} name={name} />}
        name={i18n.t("Cost of {name}", { name })}
        kind="money"
        unit={currency}
        value={defect.cost ?? null}
      />
    </View>
  );
});

function TaxWarning() {
  const passes = useFigures(({ figures }) => passesTaxThreshold(figures));
  return (
    passes && (
      <Callout
        message={i18n.t("The works pass the tax threshold")}
        detail={i18n.t(
          "If they are done within three years, they are written off over decades, not deducted at once.",
        )}
      />
    )
  );
}

/** The property's defects, with their costs and timing to be changed in place. */
export function Works() {
  const propertyId = usePropertyId();
  const ids = useFigures(({ defects }) => defects.map(({ id }) => id));
  const inGermany = useFigures(({ property }) => isInGermany(property));

  return (
    <>
      <Text style={text.muted}>
        {i18n.t(
          "Defects mended at purchase add to the total cost and lower your limit.",
        )}
      </Text>
      <View>
        {ids.map((id) => (
          <Work key={id} defectId={id} />
        ))}
        <Figure name="works" />
        {inGermany && <Figure name="worksTaxThreshold" />}
      </View>
      <TaxWarning />
      <AddDefect propertyId={propertyId} />
    </>
  );
}

const styles = StyleSheet.create({
  work: {
    paddingBottom: space.xs,
    borderTopWidth: StyleSheet.hairlineWidth,
    borderColor: colors.hairline,
  },
  line: {
    ...layout.row,
    gap: space.xs,
    minHeight: 44,
    paddingVertical: space.xs,
  },
  pressed: { opacity: 0.5 },
});
