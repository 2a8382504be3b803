import { Text } from "react-native";
import { text } from "../Common/Theme/theme";
import { useFigures } from "./useFigures";

// Most keystrokes change the digits alone, which costs far less than rendering a Text.
function Digits({ pick, show }) {
  return show(
    ...useFigures(({ figures, currency }) => [pick(figures), currency]),
  );
}

/** The number `pick(figures)`, as `show(value, currency)` words it. */
export function Amount({ pick, show, style }) {
  const negative = useFigures(({ figures }) => pick(figures) < 0);
  return (
    <Text style={[style, negative && text.negative]}>
      <Digits pick={pick} show={show} />
    </Text>
  );
}
