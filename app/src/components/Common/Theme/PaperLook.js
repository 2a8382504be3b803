import { ThemeProvider } from "react-native-paper";
// From the package's index, it would bring every component along.
import { MD3LightTheme } from "react-native-paper/lib/module/styles/themes/v3/LightTheme";
import { colors } from "./theme";

const paperTheme = {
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

/** Gives Paper's parts our colours. At the root, it would load Paper before the Board, which has none. */
export function PaperLook({ children }) {
  return <ThemeProvider theme={paperTheme}>{children}</ThemeProvider>;
}
