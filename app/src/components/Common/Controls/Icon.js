import MaterialCommunityIcons from "@expo/vector-icons/MaterialCommunityIcons";
import { colors } from "../Theme/theme";

/** Or each icon of the first screen would ask for the font, and show only after a second render. */
export const loadIconFont = () =>
  void MaterialCommunityIcons.loadFont().catch(() => {});

/** Decoration: the control around it carries the name. */
export function Icon({ name, size = 24, color = colors.muted }) {
  return (
    <MaterialCommunityIcons aria-hidden name={name} size={size} color={color} />
  );
}
