import { STAGES, currencyOf } from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { memo } from "react";
import { Pressable, StyleSheet, Text, View } from "react-native";
import { useSelector } from "react-redux";
import { selectComparedFigures } from "../../reducers/comparison";
import { selectProperty } from "../../reducers/deals";
import { singleTap } from "../Common/Controls/singleTap";
import { FittedText } from "../Common/Text/FittedText";
import { colors, layout, space, text } from "../Common/Theme/theme";
import { tableColumns } from "./tableColumns";

export const TableRow = memo(function TableRow({
  propertyId,
  cellWidth,
  sortedBy,
}) {
  const navigation = useNavigation();
  const property = useSelector((state) => selectProperty(state, propertyId));
  const figures = useSelector((state) =>
    selectComparedFigures(state, propertyId),
  );
  if (!property) return null;

  const { title, city, stage, country } = property;
  const place = [STAGES[stage], city].filter(Boolean).join(" · ");
  const cells = tableColumns().map(({ figure, label, show }) => ({
    figure,
    label,
    shown: show(figures[figure], currencyOf(country)),
  }));

  return (
    <Pressable
      role="button"
      onPress={singleTap(() => navigation.navigate("Property", { propertyId }))}
      style={({ pressed }) => [styles.row, pressed && layout.pressed]}
    >
      <Text numberOfLines={2} style={text.strong}>
        {title}
      </Text>
      <Text numberOfLines={1} style={text.small}>
        {place}
      </Text>
      <View style={styles.cells}>
        {cells.map(({ figure, label, shown }) => (
          <View
            key={figure}
            role="group"
            aria-label={`${label} ${shown}`}
            style={{ width: cellWidth }}
          >
            <FittedText
              size={15}
              width={cellWidth}
              negative={figures[figure] < 0}
              style={[styles.figure, figure === sortedBy && styles.sorted]}
            >
              {shown}
            </FittedText>
          </View>
        ))}
      </View>
    </Pressable>
  );
});

const styles = StyleSheet.create({
  row: {
    ...layout.hairlineBelow,
    paddingHorizontal: space.m,
    paddingVertical: space.s,
    backgroundColor: colors.card,
  },
  cells: { flexDirection: "row", flexWrap: "wrap", paddingTop: space.xs },
  figure: { ...text.figure, fontWeight: "400", textAlign: "right" },
  sorted: { fontWeight: "700", color: colors.plum },
});
