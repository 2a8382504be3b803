import { SCENARIOS } from "@acquisition-crm/core";
import { memo, useLayoutEffect, useState } from "react";
import { Platform, StyleSheet, View, useWindowDimensions } from "react-native";
import { TabBar, TabView } from "react-native-tab-view";
import { colors } from "../Common/Theme/theme";
import { SlidingContext, useControls } from "./contexts";
import { FOCUS_WAITS_FOR_PAGE, keepingFocus } from "./keyboard";
import { ScenarioPage } from "./ScenarioPage";

const ROUTES = Object.entries(SCENARIOS).map(([key, title]) => ({
  key,
  title,
}));

/** Current and Target, side by side. A turn carries the scroll position and the focus along. */
export const ScenarioPager = memo(function ScenarioPager() {
  const { drafts, scroll } = useControls();
  const { width } = useWindowDimensions();
  const [index, setIndex] = useState(0);
  const [arrivedIndex, setArrivedIndex] = useState(0);
  const [swiping, setSwiping] = useState(false);
  const [sliding, setSliding] = useState(false);

  useLayoutEffect(() => scroll.follow(ROUTES[index].key), [scroll, index]);
  const focusIndex = FOCUS_WAITS_FOR_PAGE ? arrivedIndex : index;
  useLayoutEffect(
    () => drafts.putDown(ROUTES[focusIndex].key),
    [drafts, focusIndex],
  );

  function startTurn() {
    drafts.pickUp();
    scroll.align();
  }

  function startSwipe() {
    startTurn();
    setSwiping(true);
  }

  const endSwipe = () => setSwiping(false);

  function arrive(selected) {
    setArrivedIndex(selected.index);
    endSwipe();
  }

  return (
    <SlidingContext value={Platform.OS === "web" ? null : setSliding}>
      <TabView
        navigationState={{ index, routes: ROUTES }}
        initialLayout={{ width }}
        keyboardDismissMode="none"
        // iOS gives a sideways drag to its pager even while the slider holds the finger.
        swipeEnabled={!sliding}
        onSwipeStart={startSwipe}
        // A browser says this as the finger lifts, and a phone once the page is at rest.
        onSwipeEnd={Platform.OS === "web" ? undefined : endSwipe}
        onIndexChange={setIndex}
        onTabSelect={arrive}
        commonOptions={TAB_OPTIONS}
        renderTabBar={(props) => (
          <View {...keepingFocus}>
            <TabBar
              {...props}
              onTabPress={startTurn}
              activeColor={colors.onPlum}
              inactiveColor={colors.onPlumMuted}
              style={styles.bar}
              tabStyle={styles.tab}
              indicatorStyle={styles.indicator}
            />
          </View>
        )}
        renderScene={({ route }) => (
          <ScenarioPage
            scenario={route.key}
            inView={swiping || route === ROUTES[index]}
            scrollEnabled={!sliding}
          />
        )}
      />
    </SlidingContext>
  );
});

const styles = StyleSheet.create({
  bar: { backgroundColor: colors.plum },
  tab: { minHeight: 44, padding: 0 },
  label: { fontSize: 15, fontWeight: "600" },
  indicator: { height: 3, bottom: 2, backgroundColor: colors.onPlum },
});

const TAB_OPTIONS = { labelStyle: styles.label };
