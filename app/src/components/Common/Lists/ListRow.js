import { Pressable, StyleSheet, Text, View } from "react-native";
import { singleTap } from "../Controls/singleTap";
import { TOUCH_SIZE, colors, layout, space, text } from "../Theme/theme";

/**
 * A bold line over a grey one. `leading` and `trailing` are part of the pressable row;
 * `control` is a button of its own at the row's end. With `whole`, a long title is not cut off.
 */
export function ListRow({
  title,
  detail,
  leading,
  trailing,
  control,
  destructive,
  whole,
  onPress,
  ...props
}) {
  const content = (
    <>
      {leading}
      <View style={styles.lines}>
        <Text
          numberOfLines={whole ? undefined : 2}
          style={[text.strong, destructive && text.negative]}
        >
          {title}
        </Text>
        {Boolean(detail) && <Text style={text.muted}>{detail}</Text>}
      </View>
      {trailing}
    </>
  );

  return (
    <View style={styles.row}>
      {onPress ? (
        <Pressable
          role="button"
          onPress={singleTap(onPress)}
          style={({ pressed }) => [styles.main, pressed && layout.pressed]}
          {...props}
        >
          {content}
        </Pressable>
      ) : (
        <View style={styles.main}>{content}</View>
      )}
      {control && <View style={styles.control}>{control}</View>}
    </View>
  );
}

const styles = StyleSheet.create({
  row: {
    ...layout.hairlineBelow,
    flexDirection: "row",
    alignItems: "center",
    backgroundColor: colors.card,
  },
  main: {
    ...layout.row,
    flex: 1,
    minHeight: TOUCH_SIZE + space.s,
    paddingHorizontal: space.l,
    paddingVertical: space.s,
  },
  lines: { flex: 1, gap: 2 },
  control: { paddingRight: space.s },
});
