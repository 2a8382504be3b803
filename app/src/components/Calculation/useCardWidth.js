import { useWindowDimensions } from "react-native";
import { layout, space } from "../Common/Theme/theme";

/** The width inside a section. It follows from the window, so it is known before any layout. */
export function useCardWidth() {
  const { width } = useWindowDimensions();
  return Math.min(width, layout.readable.maxWidth) - 2 * (space.m + space.l);
}
