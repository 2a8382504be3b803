import { i18n, searchMatcher, searchable } from "@acquisition-crm/core";
import { useMemo, useState } from "react";
import { Modal, StyleSheet } from "react-native";
import { KeyboardAvoidingView } from "react-native-keyboard-controller";
import { EmptyState } from "../Lists/EmptyState";
import { HeaderSearch } from "../Controls/HeaderSearch";
import { IconButton } from "../Controls/IconButton";
import { ListRow } from "../Lists/ListRow";
import { RowList } from "../Lists/RowList";
import { colors } from "../Theme/theme";

/**
 * A full-screen list to choose from, open while mounted. Each option is `{ id, title, detail }`.
 * `listHeader(typed)` gives a first row.
 */
export function SearchPicker({
  label,
  options,
  onPick,
  onClose,
  listHeader,
  autoFocus = true,
}) {
  const [query, setQuery] = useState("");
  const texts = useMemo(
    () =>
      options.map(({ title, detail }) =>
        searchable(`${title} ${detail ?? ""}`),
      ),
    [options],
  );
  const matches = searchMatcher(query);

  return (
    <Modal
      aria-label={label}
      statusBarTranslucent
      navigationBarTranslucent
      onRequestClose={onClose}
    >
      <KeyboardAvoidingView behavior="padding" style={styles.screen}>
        <HeaderSearch
          autoFocus={autoFocus}
          label={label}
          value={query}
          onChangeText={setQuery}
          leading={
            <IconButton
              label={i18n.t("Close")}
              icon="close"
              color={colors.onPlum}
              onPress={onClose}
            />
          }
        />
        <RowList
          data={options.filter((_, index) => matches(texts[index]))}
          ListHeaderComponent={listHeader?.(query.trim())}
          renderItem={({ item }) => (
            <ListRow
              title={item.title}
              detail={item.detail}
              onPress={() => onPick(item.id)}
            />
          )}
          empty={
            <EmptyState
              icon="magnify"
              title={
                query
                  ? i18n.t("Nothing matches")
                  : i18n.t("Nothing to choose from")
              }
            />
          }
        />
      </KeyboardAvoidingView>
    </Modal>
  );
}

const styles = StyleSheet.create({
  screen: { flex: 1, backgroundColor: colors.ground },
});
