import { i18n } from "@acquisition-crm/core";
import { useIsFocused, useNavigation } from "@react-navigation/native";
import { useDeferredValue, useState } from "react";
import { View } from "react-native";
import { useSelector } from "react-redux";
import {
  selectHasProperties,
  selectLastAdded,
  selectMatchingIds,
} from "../../reducers/board";
import { selectInDemo } from "../../reducers/session";
import { AddButton } from "../Common/Controls/AddButton";
import { FilterStrip } from "../Common/Controls/FilterStrip";
import { HeaderSearch } from "../Common/Controls/HeaderSearch";
import { IconButton } from "../Common/Controls/IconButton";
import { LiveInView } from "../Common/Layout/LiveInView";
import { colors, layout } from "../Common/Theme/theme";
import { Columns } from "./Columns";
import { DemoMark } from "./DemoMark";
import { SearchResults } from "./SearchResults";
import { Table } from "./Table";
import { MOST_TEXTS, useSearch } from "./useSearch";

function resultTabs(properties, { people, hits }) {
  const count = people.length + hits.length;
  return {
    properties: i18n.t("Properties · {count}", { count: properties }),
    others: i18n.t("Elsewhere · {count}", {
      count: hits.length === MOST_TEXTS ? `${count}+` : count,
    }),
  };
}

function BoardView() {
  const navigation = useNavigation();
  const inDemo = useSelector(selectInDemo);
  const [query, setQuery] = useState("");
  const searched = useDeferredValue(query.trim());
  const columns = useSelector((state) => selectMatchingIds(state, searched));
  const properties = Object.values(columns).flat().length;
  const found = useSearch(searched, useIsFocused());
  const hasBoth = properties > 0 && found.people.length + found.hits.length > 0;

  const [tab, setTab] = useState("properties");
  if (!searched && tab !== "properties") setTab("properties");
  const showsOthers =
    Boolean(searched) && (properties === 0 || (hasBoth && tab === "others"));

  const hasProperties = useSelector(selectHasProperties);
  const [wantsTable, setWantsTable] = useState(false);
  const asTable = wantsTable && hasProperties;
  const [sort, setSort] = useState(null);

  return (
    <View style={layout.fill}>
      <HeaderSearch
        label={i18n.t("Search everything")}
        value={query}
        onChangeText={setQuery}
        trailing={
          <>
            {inDemo && !query && <DemoMark />}
            {hasProperties && (
              <IconButton
                label={
                  asTable
                    ? i18n.t("Show as board")
                    : i18n.t("Compare in a table")
                }
                icon={asTable ? "view-column-outline" : "table"}
                color={colors.onPlum}
                onPress={() => {
                  setTab("properties");
                  setWantsTable(!asTable);
                }}
              />
            )}
          </>
        }
      />
      {hasBoth && (
        <FilterStrip
          label={i18n.t("Search results")}
          options={resultTabs(properties, found)}
          value={tab}
          onChange={setTab}
        />
      )}
      {showsOthers && <SearchResults found={found} />}
      {!showsOthers && asTable && (
        <Table columns={columns} sort={sort} onSort={setSort} />
      )}
      {!showsOthers && !asTable && (
        <>
          <Columns columns={columns} searched={searched} />
          <AddButton
            label={i18n.t("Add property")}
            onPress={() => navigation.navigate("PropertyEdit")}
          />
        </>
      )}
    </View>
  );
}

function FreshBoard() {
  // A new property is the top card of New, which is where a fresh board opens.
  const lastAdded = useSelector(selectLastAdded);
  return <BoardView key={lastAdded} />;
}

const BOARD = <FreshBoard />;

/** It stays mounted under a property, where each keystroke would sort it and render a card. */
export function Board() {
  return <LiveInView inView={useIsFocused()}>{BOARD}</LiveInView>;
}
