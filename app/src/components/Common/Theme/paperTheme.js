import { MD3LightTheme } from "react-native-paper";
import { colors } from "./colors";

export const paperTheme = {
  ...MD3LightTheme,
  roundness: 2,
  colors: {
    ...MD3LightTheme.colors,
    primary: colors.plum,
    secondaryContainer: colors.plumTint,
    onSecondaryContainer: colors.plum,
    inversePrimary: colors.gold,
    background: colors.ground,
    surface: colors.card,
    onSurface: colors.text,
    onSurfaceVariant: colors.muted,
    outline: colors.outline,
    error: colors.negative,
    elevation: {
      ...MD3LightTheme.colors.elevation,
      level2: colors.card,
      level3: colors.card,
    },
  },
};
