import { i18n } from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { Pressable, StyleSheet, Text, View } from "react-native";
import { useSelector } from "react-redux";
import { selectInDemo } from "../../reducers/session";
import { selectIsAllSent, selectIsOnline } from "../../reducers/sync";
import {
  selectHasFailedUploads,
  selectPendingUploadCount,
} from "../../reducers/uploads";
import { Icon } from "../Common/Controls/Icon";
import { singleTap } from "../Common/Controls/singleTap";
import { TOUCH_SIZE, colors, space } from "../Common/Theme/theme";

function iconFor({ isAllSent, hasFailed, online }) {
  if (isAllSent) return "cloud-check-outline";
  if (hasFailed) return "cloud-alert";
  return online ? "cloud-upload-outline" : "cloud-off-outline";
}

/** For the right side of a plum header. It opens the queue. */
export function UploadBadge({ disabled }) {
  const navigation = useNavigation();
  const inDemo = useSelector(selectInDemo);
  const count = useSelector(selectPendingUploadCount);
  const hasFailed = useSelector(selectHasFailedUploads);
  const isAllSent = useSelector(selectIsAllSent);
  const online = useSelector(selectIsOnline);
  const demoLabel = i18n.t("On this device only");
  const pending = i18n.t(
    "{count, plural, =0 {No uploads pending} one {# upload pending} other {# uploads pending}}",
    { count },
  );

  return (
    <Pressable
      role="button"
      aria-label={inDemo ? demoLabel : pending}
      disabled={disabled}
      onPress={singleTap(() => navigation.navigate("Uploads"))}
      style={({ pressed }) => [styles.button, pressed && styles.pressed]}
    >
      {inDemo ? (
        <Text maxFontSizeMultiplier={1.2} style={styles.demo}>
          {demoLabel}
        </Text>
      ) : (
        <Icon
          name={iconFor({ isAllSent, hasFailed, online })}
          color={colors.onPlum}
        />
      )}
      {count > 0 && (
        <View style={styles.pill}>
          <Text maxFontSizeMultiplier={1.4} style={styles.count}>
            {count}
          </Text>
        </View>
      )}
    </Pressable>
  );
}

const styles = StyleSheet.create({
  button: {
    minWidth: TOUCH_SIZE,
    minHeight: 44,
    flexDirection: "row",
    alignItems: "center",
    justifyContent: "center",
    gap: space.xs,
    paddingHorizontal: space.m,
  },
  pressed: { opacity: 0.6 },
  demo: { maxWidth: 80, fontSize: 12, textAlign: "right", color: colors.gold },
  pill: {
    minWidth: 24,
    alignItems: "center",
    paddingHorizontal: 6,
    paddingVertical: 2,
    borderRadius: 12,
    backgroundColor: colors.gold,
  },
  count: {
    fontSize: 14,
    fontWeight: "700",
    color: colors.text,
    fontVariant: ["tabular-nums"],
  },
});
