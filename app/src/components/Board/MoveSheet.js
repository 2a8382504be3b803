import { i18n } from "@acquisition-crm/core";
import { StyleSheet, View } from "react-native";
import { useDispatch } from "react-redux";
import { moveToPlaceOf } from "../../actions/properties";
import { Button } from "../Common/Controls/Button";
import { StageSheet } from "../Deal/StageSheet";
import { layout, space } from "../Common/Theme/theme";

/** A card's "Move to…", with a way to reorder for those who cannot drag. */
export function MoveSheet({ propertyId, columns, onMoved, onClose }) {
  const dispatch = useDispatch();
  const column =
    Object.values(columns).find((ids) => ids.includes(propertyId)) ?? [];

  function stepButton(label, icon, step) {
    const neighbour = column[column.indexOf(propertyId) + step];
    const move = () => {
      onClose();
      dispatch(moveToPlaceOf(propertyId, neighbour));
    };
    return (
      <Button
        label={label}
        icon={icon}
        disabled={!neighbour}
        onPress={move}
        style={layout.grow}
      />
    );
  }

  return (
    <StageSheet propertyId={propertyId} onMoved={onMoved} onClose={onClose}>
      <View style={styles.steps}>
        {stepButton(i18n.t("Move up"), "arrow-up", -1)}
        {stepButton(i18n.t("Move down"), "arrow-down", 1)}
      </View>
    </StageSheet>
  );
}

const styles = StyleSheet.create({
  steps: { ...layout.buttons, padding: space.m },
});
