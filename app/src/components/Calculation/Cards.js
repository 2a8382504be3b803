import { useContext, useState, useSyncExternalStore } from "react";
import { Platform, StyleSheet, View, useWindowDimensions } from "react-native";
import { LiveInView } from "../Common/Layout/LiveInView";
import { space } from "../Common/Theme/theme";
import { PageInViewContext, useControls } from "./contexts";

// After a turn at the very end, a shorter page may stand a little above the shared offset.
const SLACK = 100;

function Card({ top, height = Infinity, onLayout, children }) {
  const { scroll } = useControls();
  const window = useWindowDimensions();
  const pageInView = useContext(PageInViewContext);
  const scrolledTo = useSyncExternalStore(scroll.subscribe, () => {
    const y = top - scroll.offset();
    return y < window.height && y + height > -SLACK;
  });

  return (
    <View onLayout={onLayout} style={styles.card}>
      <LiveInView inView={pageInView && scrolledTo}>{children}</LiveInView>
    </View>
  );
}

/** A page's cards, of which only those in view follow each keystroke. */
export function Cards({ children }) {
  // Places follow from the heights, since a browser does not report a card that only moves.
  const [heights, setHeights] = useState({});
  let top = 0;

  return children.map((card, index) => {
    top += heights[index - 1] ?? 0;
    return (
      <Card
        key={index}
        top={top}
        height={heights[index]}
        onLayout={({ nativeEvent: { layout } }) =>
          setHeights((known) => ({ ...known, [index]: layout.height }))
        }
      >
        {card}
      </Card>
    );
  });
}

const styles = StyleSheet.create({
  card: {
    paddingHorizontal: space.m,
    paddingVertical: space.m / 2,
    // So a browser can move the card without painting it again.
    ...Platform.select({ web: { contain: "content" } }),
  },
});
