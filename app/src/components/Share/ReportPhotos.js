import { i18n } from "@acquisition-crm/core";
import {
  Pressable,
  StyleSheet,
  Text,
  View,
  useWindowDimensions,
} from "react-native";
import { useDispatch } from "react-redux";
import { reportPhotosChosen } from "../../reducers/reportPhotos";
import { Button } from "../Common/Controls/Button";
import { RowList } from "../Common/Lists/RowList";
import { RADIUS, colors, layout, space, text } from "../Common/Theme/theme";
import { MediaThumbnail } from "../Media/MediaThumbnail";
import { useReportPhotos } from "./useReportPhotos";

const COLUMNS = 3;

function Choice({ photo, number, place, size, onToggle }) {
  return (
    <Pressable
      role="checkbox"
      aria-checked={place > 0}
      aria-label={i18n.t("Photo {number}", { number })}
      onPress={() => onToggle(photo.id)}
      style={({ pressed }) => pressed && styles.pressed}
    >
      <MediaThumbnail plain media={photo} size={size} />
      {place > 0 && <View style={[StyleSheet.absoluteFill, styles.frame]} />}
      <View style={[styles.badge, place > 0 && styles.chosen]}>
        <Text maxFontSizeMultiplier={1.3} style={styles.place}>
          {place === 1 ? i18n.t("Cover") : place || ""}
        </Text>
      </View>
    </Pressable>
  );
}

/** Chooses the deal report's photos. They appear in the order in which they were tapped. */
export function ReportPhotos({ route }) {
  const dispatch = useDispatch();
  const { propertyId } = route.params;
  const { photos, chosenIds } = useReportPhotos(propertyId);
  const width = Math.min(useWindowDimensions().width, layout.readable.maxWidth);
  const size = Math.floor(
    (width - 2 * space.m - (COLUMNS - 1) * space.s) / COLUMNS,
  );
  const choose = (ids) => dispatch(reportPhotosChosen({ propertyId, ids }));
  const toggle = (id) =>
    choose(
      chosenIds.includes(id)
        ? chosenIds.filter((each) => each !== id)
        : [...chosenIds, id],
    );

  return (
    <RowList
      data={photos}
      extraData={chosenIds}
      numColumns={COLUMNS}
      columnWrapperStyle={styles.row}
      ListHeaderComponent={
        <View style={styles.header}>
          <Text style={text.muted}>
            {i18n.t(
              "Tap the photos in the order that you want. The first is the cover.",
            )}
          </Text>
          <View style={layout.row}>
            <Button
              label={i18n.t("Choose all")}
              style={layout.fill}
              onPress={() =>
                choose([
                  ...new Set([...chosenIds, ...photos.map(({ id }) => id)]),
                ])
              }
            />
            <Button
              label={i18n.t("Choose none")}
              style={layout.fill}
              onPress={() => choose([])}
            />
          </View>
        </View>
      }
      renderItem={({ item, index }) => (
        <Choice
          photo={item}
          number={index + 1}
          place={chosenIds.indexOf(item.id) + 1}
          size={size}
          onToggle={toggle}
        />
      )}
    />
  );
}

const styles = StyleSheet.create({
  header: { padding: space.m, gap: space.m },
  row: { gap: space.s, paddingHorizontal: space.m, paddingBottom: space.s },
  pressed: { opacity: 0.6 },
  frame: { borderWidth: 3, borderRadius: RADIUS, borderColor: colors.plum },
  badge: {
    position: "absolute",
    top: 6,
    left: 6,
    minWidth: 26,
    minHeight: 26,
    justifyContent: "center",
    paddingHorizontal: 6,
    borderRadius: 13,
    borderWidth: 2,
    borderColor: colors.card,
    backgroundColor: colors.shadow,
  },
  chosen: { backgroundColor: colors.plum },
  place: {
    fontSize: 12,
    fontWeight: "600",
    textAlign: "center",
    color: colors.onPlum,
  },
});
