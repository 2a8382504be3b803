import { i18n } from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { Image } from "expo-image";
import { Pressable, StyleSheet, View } from "react-native";
import { Icon } from "../../Common/Controls/Icon";
import { singleTap } from "../../Common/Controls/singleTap";
import { RADIUS, colors, layout, space } from "../../Common/Theme/theme";
import { useCover } from "../../Deal/useCover";
import { routeParams } from "../../Media/place";
import { useThumbnailUri } from "../../Media/useMediaUri";

function Cover({ photo }) {
  const navigation = useNavigation();
  const { uri } = useThumbnailUri(photo);

  return (
    <Pressable
      role="button"
      aria-label={i18n.t("Cover photo")}
      onPress={singleTap(() =>
        navigation.navigate("Photo", {
          ...routeParams(photo),
          mediaId: photo.id,
        }),
      )}
      style={({ pressed }) => [styles.cover, pressed && styles.pressed]}
    >
      <Icon name="image-outline" size={32} color={colors.plum} />
      {uri && (
        <Image
          source={{ uri }}
          cachePolicy="memory"
          accessibilityLabel=""
          style={StyleSheet.absoluteFill}
        />
      )}
    </Pressable>
  );
}

/** The cover photo, if there is one, beside the map that `children` holds. */
export function Pictures({ propertyId, children }) {
  const photo = useCover(propertyId);
  return (
    <View style={styles.pictures}>
      {photo && <Cover photo={photo} />}
      <View style={styles.map}>{children}</View>
    </View>
  );
}

const styles = StyleSheet.create({
  pictures: { flexDirection: "row", gap: space.s },
  cover: {
    ...layout.fill,
    alignItems: "center",
    justifyContent: "center",
    borderRadius: RADIUS,
    overflow: "hidden",
    backgroundColor: colors.plumTint,
  },
  map: { flex: 2 },
  pressed: { opacity: 0.6 },
});
