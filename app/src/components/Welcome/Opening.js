import { i18n } from "@acquisition-crm/core";
import { StyleSheet, View } from "react-native";
import { useDispatch } from "react-redux";
import { retryOpening } from "../../actions/session";
import { Button } from "../Common/Controls/Button";
import { EmptyState } from "../Common/Lists/EmptyState";
import { colors } from "../Common/Theme/theme";

/** Stands in for the screens while stored data opens, and says why if it does not. */
export function Opening({ problem }) {
  const dispatch = useDispatch();

  return (
    <View style={styles.screen}>
      {problem && (
        <EmptyState
          icon="database-alert-outline"
          title={i18n.t("Your data could not be opened")}
          hint={problem}
        >
          <Button
            mode="contained"
            label={i18n.t("Try again")}
            onPress={() => dispatch(retryOpening())}
          />
        </EmptyState>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  screen: { flex: 1, backgroundColor: colors.ground },
});
