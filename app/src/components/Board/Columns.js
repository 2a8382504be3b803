import { STAGES, i18n } from "@acquisition-crm/core";
import { useCallback, useRef, useState } from "react";
import {
  Platform,
  ScrollView,
  StyleSheet,
  View,
  useWindowDimensions,
} from "react-native";
import { EmptyState } from "../Common/Lists/EmptyState";
import { layout, space } from "../Common/Theme/theme";
import { Column } from "./Column";
import { MoveSheet } from "./MoveSheet";
import { StageStrip } from "./StageStrip";
import { useCardsInView } from "./useCardsInView";

const STAGE_KEYS = Object.keys(STAGES);
const NARROWEST_COLUMN = 276;
const PEEK = 44;

const columnsAcross = (width) =>
  Math.min(
    STAGE_KEYS.length,
    Math.max(1, Math.floor((width - PEEK) / NARROWEST_COLUMN)),
  );

/** The cards by stage. `columns` holds the ids that match `searched`. */
export function Columns({ columns, searched }) {
  const filled = STAGE_KEYS.filter((stage) => columns[stage].length > 0);

  const { width } = useWindowDimensions();
  const across = columnsAcross(width);
  const columnWidth = (width - PEEK) / across;
  const scroller = useRef(null);
  const [leftmost, setLeftmost] = useState(0);
  const inView = STAGE_KEYS.slice(leftmost, leftmost + across);
  const showStage = (stage) =>
    scroller.current?.scrollTo({ x: STAGE_KEYS.indexOf(stage) * columnWidth });
  useCardsInView({ columns, searched, inView, showStage });

  function onScroll({ nativeEvent: { contentOffset, layoutMeasurement } }) {
    // A browser reports a board that another screen has just covered as being at its start.
    if (layoutMeasurement.width === 0) return;
    setLeftmost(Math.max(0, Math.round(contentOffset.x / columnWidth)));
  }

  const [movingId, setMovingId] = useState(null);
  const closeSheet = useCallback(() => setMovingId(null), []);

  return (
    <>
      <StageStrip columns={columns} inView={inView} onChoose={showStage} />
      <View style={layout.fill}>
        <ScrollView
          ref={scroller}
          horizontal
          tabIndex={Platform.select({ web: 0 })}
          snapToInterval={columnWidth}
          decelerationRate="fast"
          disableIntervalMomentum
          keyboardShouldPersistTaps="handled"
          showsHorizontalScrollIndicator={false}
          scrollEventThrottle={50}
          onScroll={onScroll}
          style={styles.snapping}
          contentContainerStyle={styles.columns}
        >
          {STAGE_KEYS.map((stage, index) => (
            <Column
              key={stage}
              stage={stage}
              ids={columns[stage]}
              width={columnWidth}
              isNear={index >= leftmost - 1 && index <= leftmost + across}
              onMove={setMovingId}
            />
          ))}
        </ScrollView>
        {filled.length === 0 && (
          <View style={[styles.hint, { width: columnWidth }]}>
            <EmptyState
              icon="office-building-outline"
              title={i18n.t("No properties yet – add your first")}
            />
          </View>
        )}
      </View>
      {movingId && (
        <MoveSheet
          propertyId={movingId}
          columns={columns}
          onMoved={showStage}
          onClose={closeSheet}
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  // The browser ignores snapToInterval.
  snapping: Platform.select({
    web: { scrollSnapType: "x mandatory" },
    default: {},
  }),
  columns: { paddingRight: PEEK },
  hint: {
    position: "absolute",
    height: "100%",
    paddingLeft: space.s,
    pointerEvents: "none",
  },
});
