import { i18n } from "@acquisition-crm/core";
import { Platform, StyleSheet } from "react-native";
import { Badge } from "react-native-paper";
import { useSelector } from "react-redux";
import { selectPendingUploadCount } from "../../reducers/uploads";
import { TabButton } from "../Common/Controls/tabs";
import { colors, space } from "../Common/Theme/theme";

/** The More tab with its badge, which the navigator's static options could not keep up to date. */
export function MoreTabButton({ children, ...button }) {
  const count = useSelector(selectPendingUploadCount);
  const name =
    count > 0
      ? i18n.t(
          "{count, plural, one {# upload pending} other {# uploads pending}}",
          { count },
        )
      : undefined;
  // A browser names the tab from its content. A phone reads one element: its name, then its value.
  const spoken = Platform.select({
    web: { "aria-label": undefined },
    default: { accessibilityValue: { text: name } },
  });

  return (
    <TabButton {...button} {...(name && spoken)}>
      {children}
      {name && (
        <Badge role="img" aria-label={name} size={18} style={styles.badge}>
          {count}
        </Badge>
      )}
    </TabButton>
  );
}

const styles = StyleSheet.create({
  badge: {
    position: "absolute",
    top: 2,
    left: "50%",
    marginLeft: space.xs,
    fontSize: 12,
    fontWeight: "700",
    color: colors.text,
    backgroundColor: colors.gold,
  },
});
