import { StyleSheet, Text, View } from "react-native";
import { Avatar } from "./Avatar";
import { space, text } from "../Theme/theme";

/** Says why there is nothing to show, and what to do next. `children` are its buttons. */
export function EmptyState({ icon, title, hint, children }) {
  return (
    <View style={styles.area}>
      <Avatar icon={icon} size={72} />
      <Text style={[text.strong, text.centred]}>{title}</Text>
      {hint && <Text style={[text.muted, text.centred]}>{hint}</Text>}
      {children}
    </View>
  );
}

const styles = StyleSheet.create({
  area: {
    flexGrow: 1,
    alignItems: "center",
    justifyContent: "center",
    gap: space.m,
    padding: space.xl,
  },
});
