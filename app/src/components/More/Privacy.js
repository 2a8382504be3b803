import { StyleSheet, Text, View } from "react-native";
import { Avatar } from "../Common/Lists/Avatar";
import { Page } from "../Common/Layout/Page";
import { Section } from "../Common/Layout/Section";
import { layout, space, text } from "../Common/Theme/theme";

// Plain statements: showing a permission's state would mean reading it outside of a viewing.
const TOPICS = {
  "What the app asks for": [
    {
      icon: "map-marker-outline",
      name: "Location",
      words:
        "Once, when you tap “Start viewing”. Never in the background, and on no other screen. You can remove the position from a viewing.",
    },
    {
      icon: "camera-outline",
      name: "Camera",
      words: "When you tap “Take photo”, until you leave the camera.",
    },
    {
      icon: "microphone-outline",
      name: "Microphone",
      words:
        "From “Record” until you stop, leave the viewing or leave the app.",
    },
    {
      icon: "image-outline",
      name: "Gallery",
      words:
        "The app gets only the photos that you pick. It adds its own to your gallery only if you switch that on in the camera.",
    },
  ],
  "What leaves this device": [
    {
      icon: "server",
      name: "To your server",
      words:
        "Your records, each viewing’s position, voice notes, and photos without their GPS tags. Voice notes become text on that server.",
    },
    {
      icon: "map-outline",
      name: "To the map provider",
      words:
        "Your server fetches the map around a property. Opening the street view sends that property’s position from this device.",
    },
    {
      icon: "shield-check-outline",
      name: "To nobody else",
      words:
        "There is no tracking and no advertising. The demo sends nothing at all.",
    },
  ],
};

export function Privacy() {
  return (
    <Page>
      {Object.entries(TOPICS).map(([title, facts]) => (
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
