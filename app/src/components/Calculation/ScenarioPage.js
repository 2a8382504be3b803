import { useIsFocused } from "@react-navigation/native";
import { memo } from "react";
import { Platform, StyleSheet, View } from "react-native";
import { KeyboardAwareScrollView } from "react-native-keyboard-controller";
import { LiveInView } from "../Common/Layout/LiveInView";
import { layout, space } from "../Common/Theme/theme";
import { ScenarioContext, useControls } from "./contexts";
import { Headline } from "./Headline";
import { Sections } from "./Sections";

const Scroller = memo(function Scroller({ scenario, scrollEnabled }) {
  const { scroll } = useControls();
  return (
    <View
      ref={(frame) => scroll.attachFrame(scenario, frame)}
      collapsable={false}
      style={layout.fill}
    >
      <KeyboardAwareScrollView
        ref={(view) => scroll.attach(scenario, view)}
        testID={`${scenario} sections`}
        onScroll={({ nativeEvent }) =>
          scroll.moved(scenario, nativeEvent.contentOffset.y)
        }
        scrollEnabled={scrollEnabled}
        // Room for a field's error above the keyboard.
        bottomOffset={2 * space.xxl}
        disableScrollOnKeyboardHide
        directionalLockEnabled
        keyboardShouldPersistTaps="handled"
        style={styles.pane}
        contentContainerStyle={styles.content}
      >
        <Sections />
      </KeyboardAwareScrollView>
    </View>
  );
});

/** One scenario: its key figures above the scrolling sections. */
export function ScenarioPage({ scenario, inView, scrollEnabled }) {
  const isSeen = useIsFocused() && inView;
  return (
    <View
      testID={`${scenario} page`}
      style={[styles.pane, !inView && styles.away]}
    >
      <ScenarioContext value={scenario}>
        <LiveInView inView={isSeen}>
          <Headline />
          <Scroller scenario={scenario} scrollEnabled={scrollEnabled} />
        </LiveInView>
      </ScenarioContext>
    </View>
  );
}

const inBrowser = (style) => Platform.select({ web: style });

const styles = StyleSheet.create({
  // A browser leaves sideways drags to the pager and the slider.
  pane: {
    flex: 1,
    ...inBrowser({ touchAction: "pan-y pinch-zoom", contain: "strict" }),
  },
  // Keeps a browser's Tab key off the page. `inert` would restyle all of it at each turn.
  away: { ...inBrowser({ contentVisibility: "hidden" }) },
  content: {
    ...layout.readable,
    // Out of the flex chain, which would measure every row again at each keystroke.
    ...inBrowser({ position: "absolute" }),
  },
});
