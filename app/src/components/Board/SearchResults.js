import { i18n } from "@acquisition-crm/core";
import { SectionList, StyleSheet, Text } from "react-native";
import { EmptyState } from "../Common/Lists/EmptyState";
import { ListHeading } from "../Common/Lists/ListHeading";
import { RowList } from "../Common/Lists/RowList";
import { space, text } from "../Common/Theme/theme";
import { ContactRow } from "../Deal/ContactRow";
import { HitRow } from "./HitRow";
import { MOST_TEXTS } from "./useSearch";

/** The people and texts that `useSearch` found. */
export function SearchResults({ found: { words, people, hits, complete } }) {
  const sections = [
    {
      key: "people",
      title: i18n.t("People"),
      data: people,
      renderItem: ({ item }) => <ContactRow contact={item} />,
    },
    {
      key: "texts",
      title: i18n.t("Notes, tasks and more"),
      data: hits,
      renderItem: ({ item }) => <HitRow hit={item} words={words} />,
    },
  ].filter(({ data }) => data.length > 0);
  const footer = complete
    ? hits.length === MOST_TEXTS &&
      i18n.t("There may be more. Add a word to narrow the search.")
    : i18n.t("Searching…");

  return (
    <RowList
      as={SectionList}
      role="region"
      aria-label={i18n.t("Search results")}
      sections={sections}
      renderSectionHeader={({ section }) => (
        <ListHeading title={section.title} />
      )}
      ListFooterComponent={
        footer ? <Text style={styles.footer}>{footer}</Text> : null
      }
      empty={
        complete ? (
          <EmptyState
            icon="magnify"
            title={i18n.t("Nothing matches your search")}
            hint={i18n.t("Try fewer words, or the beginning of a word.")}
          />
        ) : null
      }
    />
  );
}

const styles = StyleSheet.create({
  footer: { ...text.muted, ...text.centred, padding: space.l },
});
