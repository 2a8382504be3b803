import { memo } from "react";
import Svg, { Path } from "react-native-svg";
import { colors } from "../Common/Theme/theme";

function arcTo(share) {
  const angle = Math.PI * share;
  return `M3 15A12 12 0 0 1 ${15 - 12 * Math.cos(angle)} ${15 - 12 * Math.sin(angle)}`;
}

/** How much of the price the limit covers, from 0 to 1. Rounded down, so only a full dial says yes. */
export const coveredShare = ({ limit, price }) =>
  limit >= price ? 1 : Math.floor((limit / price) * 100) / 100;

/** A dial that fills as a deal gets better, and turns green once the price is within the limit. */
export const LimitDial = memo(function LimitDial({ share, width }) {
  return (
    <Svg
      width={width}
      height={width * 0.6}
      viewBox="0 0 30 18"
      fill="none"
      strokeWidth={4}
      strokeLinecap="round"
    >
      <Path d={arcTo(1)} stroke={colors.hairline} />
      {share > 0 && (
        <Path
          d={arcTo(share)}
          stroke={share === 1 ? colors.positive : colors.plum}
        />
      )}
    </Svg>
  );
});
