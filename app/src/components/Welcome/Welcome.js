import { i18n } from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { Image } from "expo-image";
import { ScrollView, StyleSheet, Text, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { useDispatch, useSelector } from "react-redux";
import mark from "../../../assets/mark.png";
import { enterDemo } from "../../actions/session";
import { selectSession } from "../../reducers/session";
import { Callout } from "../Common/Messages/Callout";
import { Button } from "../Common/Controls/Button";
import { colors, layout, space } from "../Common/Theme/theme";

export function Welcome() {
  const dispatch = useDispatch();
  const navigation = useNavigation();
  const { lostEmail } = useSelector(selectSession);
  const { top, bottom } = useSafeAreaInsets();

  return (
    <ScrollView
      bounces={false}
      style={styles.screen}
      contentContainerStyle={styles.content}
    >
      <View style={[styles.brand, { paddingTop: top }]}>
        <Image source={mark} accessibilityLabel="" style={styles.mark} />
        <Text role="heading" style={styles.name}>
          {i18n.t("Acquisition CRM")}
        </Text>
        <Text style={styles.use}>
          {i18n.t(
            "View a building, run the numbers and know your offer, with or without reception.",
          )}
        </Text>
      </View>
      <View style={styles.choices}>
        {lostEmail && (
          <Callout
            message={i18n.t("The server no longer has the account {email}", {
              email: lostEmail,
            })}
            detail={i18n.t(
              "It may have been restored from an older backup. Your data is safe on this device. Create the account again to send it all, or sign in if you have done so on another device.",
            )}
          />
        )}
        <Button
          mode={lostEmail ? "outlined" : "contained"}
          label={i18n.t("Sign in")}
          onPress={() => navigation.navigate("SignIn")}
        />
        <Button
          mode={lostEmail ? "contained" : "outlined"}
          label={
            lostEmail
              ? i18n.t("Create account again")
              : i18n.t("Create account")
          }
          onPress={() => navigation.navigate("Register")}
        />
        <Button
          label={i18n.t("Try demo")}
          onPress={() => dispatch(enterDemo())}
        />
        <Button
          mode="text"
          label={i18n.t("Server")}
          onPress={() => navigation.navigate("ServerAddress")}
          style={[styles.server, { marginBottom: bottom }]}
        />
      </View>
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  screen: { backgroundColor: colors.card },
  content: { flexGrow: 1 },
  brand: {
    flexGrow: 1,
    alignItems: "center",
    justifyContent: "center",
    gap: space.s,
    paddingHorizontal: space.xl,
    paddingBottom: space.xl,
    backgroundColor: colors.plum,
  },
  // The picture has the wide margin of a launcher icon.
  mark: { width: 220, height: 220, marginTop: -space.xl, marginBottom: -56 },
  name: {
    fontSize: 28,
    fontWeight: "600",
    color: colors.onPlum,
    textAlign: "center",
  },
  use: {
    maxWidth: 320,
    fontSize: 16,
    lineHeight: 23,
    color: colors.onPlumMuted,
    textAlign: "center",
  },
  choices: {
    ...layout.readable,
    maxWidth: 420,
    gap: space.m,
    padding: space.xl,
    paddingBottom: space.s,
  },
  server: { alignSelf: "center" },
});
