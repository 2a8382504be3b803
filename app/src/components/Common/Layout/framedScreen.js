import { View } from "react-native";
import { withErrorBoundary } from "../Messages/ErrorBoundary";
import { Notices } from "../Messages/Notices";
import { Warnings } from "../Messages/Warnings";
import { layout } from "../Theme/theme";

/** A navigator's `screenLayout`. A notice takes its room from the screen, and so covers nothing. */
export const framedScreen = (screen) => (
  <View style={layout.fill}>
    <View style={layout.fill}>{withErrorBoundary(screen)}</View>
    <Warnings />
    <Notices />
  </View>
);
