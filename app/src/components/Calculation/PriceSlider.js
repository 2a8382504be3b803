import {
  i18n,
  nearestOffer,
  nextOffer,
  offerRange,
} from "@acquisition-crm/core";
import { Slider } from "@miblanchard/react-native-slider";
import { memo, useContext, useEffect, useRef, useState } from "react";
import { StyleSheet, View } from "react-native";
import { format } from "../Common/Text/format";
import { IconButton } from "../Common/Controls/IconButton";
import { TOUCH_SIZE, colors, space } from "../Common/Theme/theme";
import { SlidingContext } from "./contexts";
import { useCurrency, useFigures } from "./useFigures";
import { useTryPrice } from "./useTryPrice";

// As large as the thumb's box: the slider jumps by any difference between the two.
const GRIP = { width: 56, height: TOUCH_SIZE };
const STEPS = { decrement: -1, increment: 1 };
const ACTIONS = Object.keys(STEPS).map((name) => ({ name }));

/**
 * `follow(amount)` tries that price once the thumb is painted, and moves that come faster than the
 * figures share one render. `flush()` tries it now.
 */
function useFollowing(price) {
  const tryPrice = useTryPrice();
  const waiting = useRef(null);
  useEffect(() => () => clearTimeout(waiting.current?.timer), []);

  function flush() {
    if (!waiting.current) return;
    const { timer, amount } = waiting.current;
    clearTimeout(timer);
    waiting.current = null;
    tryPrice(() => nearestOffer(amount, price));
  }

  function follow(amount) {
    // A phone's timers wait for the next frame, so one that each move restarted might never fire.
    const timer = waiting.current?.timer ?? setTimeout(flush);
    waiting.current = { timer, amount };
  }

  return { follow, flush };
}

const Track = memo(function Track({ price, value, onHold }) {
  const setSliding = useContext(SlidingContext);
  const { follow, flush } = useFollowing(price);
  const { min, max } = offerRange(price);

  function hold(amount) {
    flush();
    setSliding?.(amount !== null);
    onHold(amount);
  }

  return (
    <Slider
      value={value}
      minimumValue={min}
      maximumValue={max}
      trackClickable={false}
      thumbTouchSize={GRIP}
      renderThumbComponent={() => THUMB}
      trackStyle={styles.track}
      minimumTrackTintColor="transparent"
      maximumTrackTintColor={colors.onPlumMuted}
      containerStyle={styles.slider}
      onSlidingStart={([amount]) => hold(amount)}
      onValueChange={([amount]) => follow(amount)}
      onSlidingComplete={() => hold(null)}
    />
  );
});

function Rail({ price, onStep }) {
  const offer = useFigures(({ figures }) => figures.price);
  const currency = useCurrency();
  // Under a finger the thumb moves by itself; a rounded price would pull it back at each step.
  const [heldAt, setHeldAt] = useState(null);

  return (
    <View
      accessible
      role="slider"
      aria-label={i18n.t("Price to try")}
      aria-valuemin={50}
      aria-valuemax={150}
      aria-valuenow={Math.min(
        150,
        Math.max(50, Math.round((offer / price) * 100)),
      )}
      aria-valuetext={format.money(offer, currency)}
      accessibilityActions={ACTIONS}
      onAccessibilityAction={({ nativeEvent }) =>
        onStep(STEPS[nativeEvent.actionName])
      }
      style={styles.rail}
    >
      <View style={styles.middle} />
      <Track price={price} value={heldAt ?? offer} onHold={setHeldAt} />
    </View>
  );
}

/**
 * Slides from 50 to 150 % of the price. Only the thumb takes a finger, so a scroll or a swipe that
 * starts on the track changes no price.
 */
export function PriceSlider() {
  const price = useFigures(({ property }) => property.purchasePrice);
  const tryPrice = useTryPrice();
  const { min, max } = offerRange(price);
  const step = (direction) =>
    tryPrice(({ figures }) => nextOffer(figures.price, price, direction));
  if (min >= max) return null;

  return (
    <View style={styles.row}>
      <IconButton
        label={i18n.t("Lower the price")}
        icon="minus"
        onPress={() => step(-1)}
      />
      <Rail price={price} onStep={step} />
      <IconButton
        label={i18n.t("Raise the price")}
        icon="plus"
        onPress={() => step(1)}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: "row", marginHorizontal: -space.m },
  // The slider's touch area is larger than itself, and would cover its neighbours.
  rail: { flex: 1, overflow: "hidden", userSelect: "none" },
  slider: { height: TOUCH_SIZE },
  track: { marginHorizontal: space.l },
  grip: { ...GRIP, alignItems: "center", justifyContent: "center" },
  thumb: {
    width: 28,
    height: 28,
    borderRadius: 14,
    backgroundColor: colors.plum,
  },
  middle: {
    position: "absolute",
    alignSelf: "center",
    top: space.l,
    bottom: space.l,
    width: 2,
    backgroundColor: colors.outline,
  },
});

const THUMB = (
  <View style={styles.grip}>
    <View style={styles.thumb} />
  </View>
);
