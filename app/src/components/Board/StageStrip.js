import { STAGES } from "@acquisition-crm/core";
import { useEffect, useRef } from "react";
import { ScrollView, StyleSheet, Text } from "react-native";
import { StripTab } from "../Common/Controls/StripTab";
import { colors } from "../Common/Theme/theme";

const LEAD_IN = 72;

/** Every stage with its count, to jump between the columns. Those `inView` are marked. */
export function StageStrip({ columns, inView, onChoose }) {
  const [current] = inView;
  const scroller = useRef(null);
  const offsets = useRef({});

  useEffect(() => {
    if (!(current in offsets.current)) return;
    scroller.current?.scrollTo({
      x: Math.max(0, offsets.current[current] - LEAD_IN),
    });
  }, [current]);

  return (
    <ScrollView
      ref={scroller}
      horizontal
      showsHorizontalScrollIndicator={false}
      keyboardShouldPersistTaps="handled"
      style={styles.strip}
    >
      {Object.entries(STAGES).map(([stage, name]) => (
        <StripTab
          key={stage}
          role="button"
          aria-label={`${name}, ${columns[stage].length}`}
          marked={inView.includes(stage)}
          onPress={() => onChoose(stage)}
          onLayout={({ nativeEvent }) =>
            (offsets.current[stage] = nativeEvent.layout.x)
          }
        >
          {name} <Text style={styles.count}>{columns[stage].length}</Text>
        </StripTab>
      ))}
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  strip: { flexGrow: 0, flexShrink: 0, backgroundColor: colors.plum },
  count: { fontWeight: "700", fontVariant: ["tabular-nums"] },
});
