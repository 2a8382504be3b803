import { STAGES, i18n } from "@acquisition-crm/core";
import { memo, useState } from "react";
import { Platform, StyleSheet, Text, View } from "react-native";
import { shallowEqual } from "react-redux";
import { colors, space, text } from "../Common/Theme/theme";
import { CardList } from "./CardList";

function StageColumn({ stage, ids, width, isNear, onMove }) {
  // Cards mount when their column first comes near, which keeps a large board quick to open.
  const [wasNear, setWasNear] = useState(isNear);
  if (isNear && !wasNear) setWasNear(true);

  return (
    <View
      role="group"
      aria-label={i18n.t("{stage} column", { stage: STAGES[stage] })}
      style={[styles.column, { width }]}
    >
      <View style={styles.lane}>
        <Text role="heading" style={styles.heading}>
          {STAGES[stage]}
        </Text>
        {wasNear && ids.length > 0 && <CardList ids={ids} onMove={onMove} />}
      </View>
    </View>
  );
}

export const Column = memo(
  StageColumn,
  ({ ids: idsBefore, ...before }, { ids, ...after }) =>
    shallowEqual(before, after) && shallowEqual(idsBefore, ids),
);

const styles = StyleSheet.create({
  column: {
    padding: space.s,
    paddingRight: 0,
    ...Platform.select({ web: { scrollSnapAlign: "start" } }),
  },
  lane: {
    flex: 1,
    borderRadius: space.m,
    overflow: "hidden",
    backgroundColor: colors.lane,
  },
  heading: {
    ...text.muted,
    fontWeight: "700",
    paddingLeft: space.m,
    paddingTop: space.m,
    paddingBottom: space.xs,
  },
});
