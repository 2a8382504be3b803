import { memo } from "react";
import { Dimensions, Text } from "react-native";
import { text } from "../Theme/theme";

// Generous widths of bold system type, in em. A browser cannot shrink text to fit by itself.
const WIDE = 0.64;
const NARROW = 0.32;

function emsOf(words) {
  const narrow = words.match(/[\s.,'’]/g)?.length ?? 0;
  return narrow * NARROW + (words.length - narrow) * WIDE;
}

/** One line at `size`, or smaller where `width` would cut it off. Its height never changes. */
export const FittedText = memo(function FittedText({
  size,
  width,
  style,
  negative,
  children,
}) {
  const fontScale = Dimensions.get("window").fontScale;
  const fontSize = Math.min(size, width / emsOf(children) / fontScale);
  return (
    <Text
      numberOfLines={1}
      style={[
        style,
        negative && text.negative,
        { fontSize, lineHeight: Math.round(size * 1.25) },
      ]}
    >
      {children}
    </Text>
  );
});
