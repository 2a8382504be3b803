import { SCENARIOS } from "@acquisition-crm/core";
import { memo, useLayoutEffect, useMemo, useState } from "react";
import { Platform, StyleSheet, View, useWindowDimensions } from "react-native";
import { TabBar, TabView } from "react-native-tab-view";
import { colors } from "../Common/Theme/theme";
import { SlidingContext, useControls, useDrafts } from "./contexts";
import { FOCUS_WAITS_FOR_PAGE, keepingFocus } from "./keyboard";
import { ScenarioPage } from "./ScenarioPage";

/**
 * The `scenarios` side by side, turning to the one `askedFor`. A turn carries the scroll position
 * and the focus along.
 */
export const ScenarioPager = memo(function ScenarioPager({
  scenarios,
  askedFor,
}) {
  const { scroll } = useControls();
  const drafts = useDrafts();
  const routes = useMemo(
    () => scenarios.map((key) => ({ key, title: SCENARIOS[key] })),
    [scenarios],
  );
  const askedIndex = scenarios.indexOf(askedFor);
  const { width } = useWindowDimensions();
  const [index, setIndex] = useState(Math.max(0, askedIndex));
  const [arrivedIndex, setArrivedIndex] = useState(index);
  const [swiping, setSwiping] = useState(false);
  const [sliding, setSliding] = useState(false);

  if (askedIndex >= 0 && askedIndex !== index) setIndex(askedIndex);

  const shown = scenarios[index];
  useLayoutEffect(() => scroll.follow(shown), [scroll, shown]);
  const focused = scenarios[FOCUS_WAITS_FOR_PAGE ? arrivedIndex : index];
  useLayoutEffect(() => drafts.putDown(focused), [drafts, focused]);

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
        navigationState={{ index, routes }}
        style={styles.pager}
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
            inView={swiping || route.key === shown}
            scrollEnabled={!sliding}
          />
        )}
      />
    </SlidingContext>
  );
});

const styles = StyleSheet.create({
  // A browser scrolls a box that only hides its overflow, which would leave the pages askew.
  pager: Platform.select({ web: { overflow: "clip" } }),
  bar: { backgroundColor: colors.plum },
  tab: { minHeight: 44, padding: 0 },
  label: { fontSize: 15, fontWeight: "600" },
  indicator: { height: 3, bottom: 2, backgroundColor: colors.onPlum },
});

const TAB_OPTIONS = { labelStyle: styles.label };
