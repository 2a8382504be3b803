import { i18n } from "@acquisition-crm/core";
import { StyleSheet, Text, View } from "react-native";
import { Avatar } from "../Common/Lists/Avatar";
import { Page } from "../Common/Layout/Page";
import { Section } from "../Common/Layout/Section";
import { layout, space, text } from "../Common/Theme/theme";

// Plain statements: showing a permission's state would mean reading it outside of a viewing.
const topics = () => ({
  [i18n.t("What the app asks for")]: [
    {
      icon: "map-marker-outline",
      name: i18n.t("Location"),
      words: i18n.t(
        "Once, when you tap “Start viewing”. Never in the background, and on no other screen. You can remove the position from a viewing.",
      ),
    },
    {
      icon: "camera-outline",
      name: i18n.t("Camera"),
      words: i18n.t("When you tap “Take photo”, until you leave the camera."),
    },
    {
      icon: "microphone-outline",
      name: i18n.t("Microphone"),
      words: i18n.t(
        "From “Record” until you stop, leave the viewing or leave the app.",
      ),
    },
    {
      icon: "image-outline",
      name: i18n.t("Gallery"),
      words: i18n.t(
        "The app gets only the photos that you pick. It adds its own to your gallery only if you switch that on in the camera.",
      ),
    },
  ],
  [i18n.t("What leaves this device")]: [
    {
      icon: "server",
      name: i18n.t("To your server"),
      words: i18n.t(
        "Your records, each viewing’s position, voice notes, documents, and photos without their GPS tags. Voice notes become text on that server.",
      ),
    },
    {
      icon: "map-outline",
      name: i18n.t("To the map provider"),
      words: i18n.t(
        "Your server fetches the map around a property. Opening the street view sends that property’s position from this device.",
      ),
    },
    {
      icon: "shield-check-outline",
      name: i18n.t("To nobody else"),
      words: i18n.t(
        "There is no tracking and no advertising. The demo sends nothing at all.",
      ),
    },
  ],
});

export function Privacy() {
  return (
    <Page>
      {Object.entries(topics()).map(([title, facts]) => (
        <Section key={title} title={title}>
          {facts.map(({ icon, name, words }) => (
            <View key={name} accessible style={styles.fact}>
              <Avatar icon={icon} size={40} />
              <View style={layout.fill}>
                <Text style={text.strong}>{name}</Text>
                <Text style={text.muted}>{words}</Text>
              </View>
            </View>
          ))}
        </Section>
      ))}
    </Page>
  );
}

const styles = StyleSheet.create({
  fact: { flexDirection: "row", gap: space.m },
});
