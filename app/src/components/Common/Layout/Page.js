import { useRef, useState } from "react";
import { Platform, StyleSheet, View } from "react-native";
import {
  KeyboardAwareScrollView,
  KeyboardStickyView,
} from "react-native-keyboard-controller";
import { colors, layout, space } from "../Theme/theme";
import { useBottomInset } from "./useBottomInset";
import { PageScroller } from "./useReveal";

/**
 * A scrolling screen that keeps the focused field clear of the keyboard. `header` stays on top;
 * `footer` holds the main buttons and rides on the keyboard.
 */
export function Page({ header, footer, children }) {
  const inset = useBottomInset();
  const scroller = useRef(null);
  const [footerHeight, setFooterHeight] = useState(0);

  return (
    <View style={layout.fill}>
      {header}
      <KeyboardAwareScrollView
        ref={scroller}
        bottomOffset={footerHeight + space.xxl}
        keyboardShouldPersistTaps="handled"
        // So that a browser's arrow keys can scroll a page that has no control.
        tabIndex={Platform.select({ web: 0 })}
        contentContainerStyle={[
          styles.content,
          !footer && { paddingBottom: inset + space.l },
        ]}
      >
        <PageScroller value={scroller}>{children}</PageScroller>
      </KeyboardAwareScrollView>
      {footer && (
        <KeyboardStickyView
          offset={{ opened: inset }}
          style={[styles.bar, { paddingBottom: inset }]}
        >
          <View
            style={styles.footer}
            onLayout={({ nativeEvent }) =>
              setFooterHeight(nativeEvent.layout.height)
            }
          >
            {footer}
          </View>
        </KeyboardStickyView>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  content: { ...layout.readable, padding: space.m, gap: space.m },
  bar: {
    backgroundColor: colors.card,
    borderTopWidth: StyleSheet.hairlineWidth,
    borderColor: colors.hairline,
  },
  footer: { ...layout.readable, padding: space.m, gap: space.s },
});
