import { i18n } from "@acquisition-crm/core";
import { StyleSheet, View } from "react-native";
import { WebView } from "react-native-webview";
import { EmptyState } from "../Lists/EmptyState";
import { colors } from "../Theme/theme";

// `geolocationEnabled` exists on Android only. On iOS a page could use the app's own permission.
const WITHOUT_GEOLOCATION = "delete Navigator.prototype.geolocation; true;";

/** Another party's page, which learns nothing from the phone's sensors. */
export function WebPage({ name, url }) {
  return (
    <WebView
      source={{ uri: url }}
      geolocationEnabled={false}
      injectedJavaScriptBeforeContentLoaded={WITHOUT_GEOLOCATION}
      injectedJavaScriptBeforeContentLoadedForMainFrameOnly={false}
      mediaCapturePermissionGrantType="deny"
      startInLoadingState
      renderError={() => (
        <View style={styles.cover}>
          <EmptyState
            icon="wifi-off"
            title={i18n.t("The {name} could not be loaded", { name })}
            hint={i18n.t("Check the connection and open it again.")}
          />
        </View>
      )}
    />
  );
}

const styles = StyleSheet.create({
  // The failed page stays in place, with Android's own error text in it.
  cover: { ...StyleSheet.absoluteFill, backgroundColor: colors.ground },
});
