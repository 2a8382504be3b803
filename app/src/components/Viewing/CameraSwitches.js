import { i18n } from "@acquisition-crm/core";
import { useEffect, useState } from "react";
import { Pressable, StyleSheet, Text, View } from "react-native";
import { useDispatch, useSelector } from "react-redux";
import {
  chooseGalleryCopies,
  restoreGalleryChoice,
} from "../../actions/photos";
import { selectCopiesToGallery } from "../../reducers/viewings";
import { Callout } from "../Common/Messages/Callout";
import { Icon } from "../Common/Controls/Icon";
import { colors, layout, space, text } from "../Common/Theme/theme";
import { SettingsButton } from "../Media/SettingsButton";

function Chip({ label, icon, on, onChange }) {
  const color = on ? colors.text : colors.onPlum;
  return (
    <Pressable
      role="switch"
      aria-label={label}
      aria-checked={on}
      onPress={() => onChange(!on)}
      style={({ pressed }) => [
        styles.chip,
        on && styles.on,
        pressed && styles.pressed,
      ]}
    >
      <Icon name={on ? "check" : icon} size={20} color={color} />
      <Text style={[text.muted, { color }]}>{label}</Text>
    </Pressable>
  );
}

/** The phone's light, for cellars, and whether its gallery gets a copy of each photo. */
export function CameraSwitches({ light, onLight }) {
  const dispatch = useDispatch();
  const copies = useSelector(selectCopiesToGallery);
  const [allowed, setAllowed] = useState(true);

  useEffect(() => {
    dispatch(restoreGalleryChoice());
  }, [dispatch]);

  return (
    <>
      {!allowed && (
        <Callout message={i18n.t("Copies need the permission to add photos.")}>
          <SettingsButton />
        </Callout>
      )}
      <View style={styles.chips}>
        <Chip
          label={i18n.t("Light")}
          icon="flashlight"
          on={light}
          onChange={onLight}
        />
        <Chip
          label={i18n.t("Copy to gallery")}
          icon="image-plus-outline"
          on={copies}
          onChange={(wanted) =>
            dispatch(chooseGalleryCopies(wanted)).then(setAllowed)
          }
        />
      </View>
    </>
  );
}

const styles = StyleSheet.create({
  chips: { ...layout.row, flexWrap: "wrap", justifyContent: "center" },
  chip: {
    ...layout.row,
    gap: space.s,
    minHeight: 44,
    paddingHorizontal: space.l,
    borderRadius: 22,
    backgroundColor: colors.text,
  },
  on: { backgroundColor: colors.gold },
  pressed: { opacity: 0.6 },
});
