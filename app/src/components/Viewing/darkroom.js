import { StyleSheet } from "react-native";
import { colors, text } from "../Common/Theme/theme";

/** The camera and the full-screen photo are black, so that nothing tints the picture. */
export const darkroom = StyleSheet.create({
  screen: { flex: 1, backgroundColor: "black" },
  words: { ...text.figure, color: colors.onPlum },
});
