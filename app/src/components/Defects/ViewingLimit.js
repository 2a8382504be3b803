import { StyleSheet } from "react-native";
import { colors } from "../Common/Theme/theme";
import { AddDefect } from "./AddDefect";
import { LimitBar } from "./LimitBar";

/** The limit with "Add defect", for the top of a viewing's step or of a flat in it. */
export function ViewingLimit({ propertyId, ...place }) {
  return (
    <LimitBar propertyId={propertyId}>
      <AddDefect
        compact
        propertyId={propertyId}
        place={place}
        style={styles.button}
      />
    </LimitBar>
  );
}

const styles = StyleSheet.create({ button: { backgroundColor: colors.card } });
