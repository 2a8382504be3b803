import { StyleSheet, Text, View } from "react-native";
import Svg, { Path } from "react-native-svg";
import { format } from "../Common/Text/format";
import { colors, space, text } from "../Common/Theme/theme";

// The dial is full at forty years of rent.
const FULL_FACTOR = 40;

function arcTo(share) {
  const angle = Math.PI * share;
  return `M3 15A12 12 0 0 1 ${15 - 12 * Math.cos(angle)} ${15 - 12 * Math.sin(angle)}`;
}

export function FactorGauge({ factor }) {
  return (
    <View style={styles.gauge}>
      <Svg
        width={30}
        height={18}
        fill="none"
        strokeWidth={4}
        strokeLinecap="round"
      >
        <Path d={arcTo(1)} stroke={colors.hairline} />
        {factor !== null && (
          <Path
            d={arcTo(Math.min(1, factor / FULL_FACTOR))}
            stroke={colors.plum}
          />
        )}
      </Svg>
      <Text style={text.muted}>
        Factor <Text style={text.figure}>{format.factor(factor)}</Text>
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  gauge: { flexDirection: "row", alignItems: "center", gap: space.s },
});
