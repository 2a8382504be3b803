import { i18n } from "@acquisition-crm/core";
import { useMemo } from "react";
import {
  Pressable,
  StyleSheet,
  Text,
  View,
  useWindowDimensions,
} from "react-native";
import { shallowEqual, useSelector } from "react-redux";
import { selectSortedIds } from "../../reducers/comparison";
import { Icon } from "../Common/Controls/Icon";
import { RowList } from "../Common/Lists/RowList";
import { colors, layout, space, text } from "../Common/Theme/theme";
import { useFiguresAhead } from "./useFiguresAhead";
import { tableColumns } from "./tableColumns";
import { TableRow } from "./TableRow";

const NARROWEST_CELL = 96;

const idOf = (id) => id;

function SortButton({ column: { figure, label, best }, sort, width, onSort }) {
  const direction = sort?.figure === figure && sort.direction;
  const names = {
    false: i18n.t("Sort by {label}", { label }),
    1: i18n.t("{label}, lowest first", { label }),
    [-1]: i18n.t("{label}, highest first", { label }),
  };

  return (
    <Pressable
      role="button"
      aria-label={names[direction]}
      onPress={() =>
        onSort({ figure, direction: direction ? -direction : best })
      }
      style={({ pressed }) => [
        styles.sort,
        { width },
        pressed && layout.pressed,
      ]}
    >
      {direction && (
        <Icon
          name={direction > 0 ? "arrow-up" : "arrow-down"}
          size={16}
          color={colors.plum}
        />
      )}
      <Text style={[styles.label, direction && styles.sorted]}>{label}</Text>
    </Pressable>
  );
}

/** The board's properties with their figures. On a phone the six columns stand in two lines. */
export function Table({ columns, sort, onSort }) {
  const inBoardOrder = useMemo(() => Object.values(columns).flat(), [columns]);
  const ids = useSelector(
    (state) =>
      sort ? selectSortedIds(state, inBoardOrder, sort) : inBoardOrder,
    shallowEqual,
  );
  useFiguresAhead(inBoardOrder);
  const window = useWindowDimensions();
  const width = Math.min(window.width, layout.readable.maxWidth) - 2 * space.m;
  const cellWidth = Math.floor(width / (width >= 6 * NARROWEST_CELL ? 6 : 3));

  return (
    <View style={layout.fill}>
      <View style={styles.head}>
        <View style={styles.sorts}>
          {tableColumns().map((column) => (
            <SortButton
              key={column.figure}
              column={column}
              sort={sort}
              width={cellWidth}
              onSort={onSort}
            />
          ))}
        </View>
      </View>
      <RowList
        // A new order starts at its top.
        key={JSON.stringify(sort)}
        role="region"
        aria-label={i18n.t("Comparison")}
        data={ids}
        keyExtractor={idOf}
        initialNumToRender={8}
        renderItem={({ item }) => (
          <TableRow
            propertyId={item}
            cellWidth={cellWidth}
            sortedBy={sort?.figure}
          />
        )}
        ListFooterComponent={
          <Text style={styles.basis}>
            {i18n.t(
              "The limit is the one on the card. All other figures are at today's rents.",
            )}
          </Text>
        }
      />
    </View>
  );
}

const styles = StyleSheet.create({
  head: { ...layout.hairlineBelow, backgroundColor: colors.plumTint },
  sorts: {
    ...layout.readable,
    flexDirection: "row",
    flexWrap: "wrap",
    paddingHorizontal: space.m,
  },
  sort: {
    minHeight: 44,
    flexDirection: "row",
    alignItems: "center",
    justifyContent: "flex-end",
    gap: 2,
  },
  label: { ...text.muted, fontWeight: "500", color: colors.plum },
  basis: { ...text.small, padding: space.m },
  sorted: { fontWeight: "700" },
});
