import { useRef } from "react";
import { Pressable, StyleSheet, Text, View } from "react-native";
import { Icon } from "../Common/Controls/Icon";
import { singleTap } from "../Common/Controls/singleTap";
import { RADIUS, colors, layout, space, text } from "../Common/Theme/theme";
import { useControls, useIsOpen } from "./contexts";
import { SECTIONS } from "./sectionSummaries";
import { useFigures } from "./useFigures";

function Summary({ name }) {
  const { line, warns } = useFigures(SECTIONS[name].summary);
  return <Text style={[text.muted, warns && styles.warning]}>{line}</Text>;
}

/** A section that is one line of results until it is tapped. It opens on all pages at once. */
export function Fold({ name, children }) {
  const { scroll, setOpen } = useControls();
  const isOpen = useIsOpen(name);
  const card = useRef(null);
  const justOpened = useRef(false);

  function toggle() {
    justOpened.current = !isOpen;
    setOpen(name, !isOpen);
  }

  function onLayout() {
    if (justOpened.current) scroll.reveal(card.current);
    justOpened.current = false;
  }

  return (
    <View ref={card} onLayout={onLayout} style={layout.card}>
      <Pressable
        role="button"
        aria-expanded={isOpen}
        onPress={singleTap(toggle)}
        style={({ pressed }) => [styles.head, pressed && layout.pressed]}
      >
        <View style={layout.row}>
          <Text style={styles.title}>{SECTIONS[name].title()}</Text>
          <Icon name={isOpen ? "chevron-up" : "chevron-down"} />
        </View>
        {!isOpen && <Summary name={name} />}
      </Pressable>
      {isOpen && <View style={styles.body}>{children}</View>}
    </View>
  );
}

const styles = StyleSheet.create({
  head: {
    paddingHorizontal: space.l,
    paddingVertical: 10,
    borderRadius: RADIUS,
  },
  title: { ...text.strong, flex: 1 },
  warning: { color: colors.caution },
  body: { gap: space.m, padding: space.l, paddingTop: 0 },
});
