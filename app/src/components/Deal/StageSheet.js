import { STAGES, i18n } from "@acquisition-crm/core";
import BottomSheet, {
  BottomSheetBackdrop,
  BottomSheetScrollView,
} from "@gorhom/bottom-sheet";
import { useNavigation } from "@react-navigation/native";
import { useEffect } from "react";
import {
  BackHandler,
  Keyboard,
  Platform,
  StyleSheet,
  Text,
  View,
} from "react-native";
import { Portal } from "react-native-paper";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { useDispatch, useSelector } from "react-redux";
import { moveToStage } from "../../actions/properties";
import { selectProperty } from "../../reducers/deals";
import { Button } from "../Common/Controls/Button";
import { Icon } from "../Common/Controls/Icon";
import { ListRow } from "../Common/Lists/ListRow";
import { colors, layout, space, text } from "../Common/Theme/theme";

function Backdrop(props) {
  return (
    <BottomSheetBackdrop
      {...props}
      appearsOnIndex={0}
      disappearsOnIndex={-1}
      accessibilityLabel={i18n.t("Close")}
      accessibilityHint=""
    />
  );
}

function Background({ style }) {
  return <View style={[style, styles.background]} />;
}

function Handle() {
  return <View style={styles.handle} />;
}

/** The "Move to…" sheet, open while mounted. `children` are further actions below the stages. */
export function StageSheet({ propertyId, onMoved, onClose, children }) {
  const dispatch = useDispatch();
  const navigation = useNavigation();
  const property = useSelector((state) => selectProperty(state, propertyId));
  const { top, bottom } = useSafeAreaInsets();

  // After a search on the Board, the keyboard would cover the sheet.
  useEffect(() => Keyboard.dismiss(), []);

  useEffect(() => {
    if (Platform.OS !== "android") return;
    const back = BackHandler.addEventListener("hardwareBackPress", () => {
      onClose();
      return true;
    });
    return () => back.remove();
  }, [onClose]);

  async function move(stage) {
    onClose();
    if (await dispatch(moveToStage(propertyId, stage))) onMoved?.(stage);
  }

  const withReason = (
    <Button
      mode="text"
      label={i18n.t("With a reason")}
      onPress={() => {
        onClose();
        navigation.navigate("Rejection", { propertyId });
      }}
    />
  );

  if (!property) return null;
  return (
    <Portal>
      <BottomSheet
        // As one accessible element, which is the default, it would hide its rows.
        accessible={false}
        accessibilityRole="none"
        accessibilityLabel={null}
        enablePanDownToClose
        topInset={top}
        backdropComponent={Backdrop}
        backgroundComponent={Background}
        handleComponent={Handle}
        onClose={onClose}
      >
        <BottomSheetScrollView
          contentContainerStyle={[layout.readable, { paddingBottom: bottom }]}
        >
          <View style={styles.titles}>
            <Text role="heading" style={text.heading}>
              {i18n.t("Move to…")}
            </Text>
            <Text numberOfLines={1} style={text.muted}>
              {property.title}
            </Text>
          </View>
          <View role="radiogroup" aria-label={i18n.t("Stage")}>
            {Object.entries(STAGES).map(([stage, name]) => (
              <ListRow
                key={stage}
                role="radio"
                aria-checked={stage === property.stage}
                title={name}
                trailing={
                  stage === property.stage && (
                    <Icon name="check" color={colors.plum} />
                  )
                }
                control={
                  stage === "rejected" && property.stage !== stage && withReason
                }
                onPress={() => move(stage)}
              />
            ))}
          </View>
          {children}
        </BottomSheetScrollView>
      </BottomSheet>
    </Portal>
  );
}

const styles = StyleSheet.create({
  background: {
    backgroundColor: colors.card,
    borderTopLeftRadius: space.l,
    borderTopRightRadius: space.l,
  },
  handle: {
    alignSelf: "center",
    width: 36,
    height: 4,
    margin: space.m,
    borderRadius: 2,
    backgroundColor: colors.outline,
  },
  titles: { paddingHorizontal: space.l, paddingBottom: space.s },
});
