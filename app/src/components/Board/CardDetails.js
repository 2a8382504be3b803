import { Image } from "expo-image";
import { StyleSheet, Text, View } from "react-native";
import { useSelector } from "react-redux";
import { selectOpenTasksOf } from "../../reducers/tasks";
import { Icon } from "../Common/Controls/Icon";
import { RADIUS, colors, layout, space, text } from "../Common/Theme/theme";
import { Due } from "../Deal/Due";
import { useCover } from "../Deal/useCover";
import { useThumbnailUri } from "../Media/useMediaUri";

// No taller than a title and a city, so that a card keeps its height when the photo arrives.
const COVER_SIZE = 40;

export function CardCover({ propertyId }) {
  const { uri } = useThumbnailUri(useCover(propertyId));
  if (!uri) return null;
  return (
    <Image
      testID="cover"
      source={{ uri }}
      cachePolicy="memory"
      accessibilityLabel=""
      style={styles.cover}
    />
  );
}

export const useNextTask = (propertyId) =>
  useSelector((state) => selectOpenTasksOf(state, "propertyId", propertyId)[0]);

export function CardTask({ task }) {
  return (
    <View style={styles.task}>
      <Icon
        name={task.dueTime ? "calendar-clock-outline" : "circle-outline"}
        size={16}
      />
      <Text numberOfLines={2} style={[text.muted, layout.fill]}>
        <Due task={task} /> · {task.title}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  cover: {
    width: COVER_SIZE,
    height: COVER_SIZE,
    borderRadius: RADIUS / 2,
    backgroundColor: colors.plumTint,
  },
  task: { ...layout.row, gap: space.s },
});
