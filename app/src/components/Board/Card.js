import { calculate, currencyOf, i18n } from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { memo } from "react";
import { Pressable, StyleSheet, Text, View } from "react-native";
import { useReorderableDrag } from "react-native-reorderable-list";
import { useSelector } from "react-redux";
import { selectDeal, selectLimit } from "../../reducers/deals";
import { format } from "../Common/Text/format";
import { useToday } from "../Common/Text/useClock";
import { IconButton } from "../Common/Controls/IconButton";
import { singleTap } from "../Common/Controls/singleTap";
import { RADIUS, TOUCH_SIZE, layout, space, text } from "../Common/Theme/theme";
import { describeDue } from "../Deal/Due";
import { LimitGauge, describeLimit } from "../Deal/LimitGauge";
import { CardCover, CardTask, useNextTask } from "./CardDetails";
import { holdScrolling } from "./holdScrolling";

export const LONG_PRESS_MS = 400;

export const Card = memo(function Card({ propertyId, onMove }) {
  const navigation = useNavigation();
  const drag = useReorderableDrag();
  const deal = useSelector((state) => selectDeal(state, propertyId));
  const limit = useSelector((state) => selectLimit(state, propertyId));
  const task = useNextTask(propertyId);
  const today = useToday();
  if (!deal) return null;

  const { title, city, country, purchasePrice } = deal.property;
  const { factor } = calculate(deal, "current");
  const place = city || i18n.t("No city");
  const price = format.money(purchasePrice, currencyOf(country));

  return (
    <View role="group" aria-label={title} style={styles.card}>
      <Pressable
        role="button"
        aria-label={[
          title,
          place,
          price,
          i18n.t("factor {factor}", { factor: format.factor(factor) }),
          ...describeLimit(limit),
          task && describeDue(task, today),
          task?.title,
        ]
          .filter(Boolean)
          .join(", ")}
        onPress={singleTap(() =>
          navigation.navigate("Property", { propertyId }),
        )}
        delayLongPress={LONG_PRESS_MS}
        onLongPress={() => {
          holdScrolling();
          drag();
        }}
        style={({ pressed }) => [styles.face, pressed && layout.pressed]}
      >
        <View style={styles.top}>
          <CardCover propertyId={propertyId} />
          <View style={styles.names}>
            <Text numberOfLines={2} style={text.strong}>
              {title}
            </Text>
            <Text numberOfLines={1} style={text.muted}>
              {place}
            </Text>
          </View>
        </View>
        <View style={styles.figures}>
          <Text style={styles.price}>{price}</Text>
          <Text style={text.muted}>
            {i18n.t("Factor")}{" "}
            <Text style={text.figure}>{format.factor(factor)}</Text>
          </Text>
        </View>
        <LimitGauge shown={limit} />
        {task && <CardTask task={task} />}
      </Pressable>
      <IconButton
        label={i18n.t("Move to…")}
        icon="swap-horizontal"
        onPress={singleTap(() => onMove(propertyId))}
        style={styles.move}
      />
    </View>
  );
});

const styles = StyleSheet.create({
  card: { ...layout.card, margin: space.xs },
  face: {
    gap: space.s,
    padding: space.m,
    borderRadius: RADIUS,
    userSelect: "none",
  },
  top: {
    flexDirection: "row",
    gap: space.s,
    paddingRight: TOUCH_SIZE - space.m,
  },
  names: { flex: 1, gap: 2 },
  figures: {
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "center",
    justifyContent: "space-between",
    columnGap: space.s,
  },
  price: { ...text.figure, fontSize: 18 },
  move: { position: "absolute", top: 0, right: 0 },
});
