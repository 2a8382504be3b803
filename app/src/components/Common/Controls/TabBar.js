import { StyleSheet, View, useWindowDimensions } from "react-native";
import { TAB_LABELS_SCALE, TabButton } from "./TabButton";
import { colors } from "../Theme/theme";
import { useKeyboardIsUp } from "../Forms/useKeyboardIsUp";

const LABELLED_TAB_WIDTH = 60;

function TabBar({ state, descriptors, navigation, insets }) {
  const { width, fontScale } = useWindowDimensions();
  if (useKeyboardIsUp()) return null;

  const labelled =
    width / state.routes.length >=
    LABELLED_TAB_WIDTH * (TAB_LABELS_SCALE ? fontScale : 1);
  const safeArea = {
    paddingBottom: insets.bottom,
    paddingHorizontal: Math.max(insets.left, insets.right),
  };

  return (
    <View role="tablist" style={[styles.bar, safeArea]}>
      {state.routes.map(({ key, name, params }, index) => {
        const { title, tab } = descriptors[key].options;
        const { Button = TabButton, ...look } = tab;
        return (
          <Button
            key={key}
            title={title}
            selected={index === state.index}
            labelled={labelled}
            onPress={() => navigation.navigate(name, params)}
            {...look}
          />
        );
      })}
    </View>
  );
}

/**
 * A tab navigator's `tabBar`. Each screen's options have a `title` and `tab: { icon }`, which may
 * also name its `share` of the width and its own `Button`. The stock bar draws each icon twice and
 * works out each tab's address, which costs a twentieth of a start.
 */
export const tabBar = (props) => <TabBar {...props} />;

const styles = StyleSheet.create({
  bar: {
    flexDirection: "row",
    borderTopWidth: StyleSheet.hairlineWidth,
    borderColor: colors.hairline,
    backgroundColor: colors.card,
  },
});
