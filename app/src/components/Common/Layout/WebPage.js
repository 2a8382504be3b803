import { i18n } from "@acquisition-crm/core";
import { useState } from "react";
import { Linking, StyleSheet, View } from "react-native";
import { SafeAreaView } from "react-native-safe-area-context";
import { WebView } from "react-native-webview";
import { Button } from "../Controls/Button";
import { EmptyState } from "../Lists/EmptyState";
import { colors, layout } from "../Theme/theme";

// `geolocationEnabled` exists on Android only. On iOS a page could use the app's own permission.
const WITHOUT_GEOLOCATION = "delete Navigator.prototype.geolocation; true;";

const WEB_ADDRESS = /^(https?|about|blob):/i;

/** The page that an `intent://` address names for those without its app. */
function fallbackOf(address) {
  const [, encoded] = /;S\.browser_fallback_url=([^;]+)/.exec(address) ?? [];
  const url = new URLSearchParams(`url=${encoded}`).get("url");
  return /^https?:/i.test(url) ? url : null;
}

/** Another party's page, which learns nothing from the phone's sensors and starts no other app. */
export function WebPage({ url }) {
  const [fallback, setFallback] = useState(null);

  function mayLoad(request) {
    if (WEB_ADDRESS.test(request.url)) return true;
    setFallback(fallbackOf(request.url) ?? fallback);
    return false;
  }

  return (
    <SafeAreaView edges={["bottom"]} style={layout.fill}>
      <WebView
        source={{ uri: fallback ?? url }}
        // Or the library would try the other addresses itself, and leave an empty page.
        originWhitelist={["*"]}
        onShouldStartLoadWithRequest={mayLoad}
        geolocationEnabled={false}
        injectedJavaScriptBeforeContentLoaded={WITHOUT_GEOLOCATION}
        injectedJavaScriptBeforeContentLoadedForMainFrameOnly={false}
        mediaCapturePermissionGrantType="deny"
        startInLoadingState
        renderError={() => (
          <View style={styles.cover}>
            <EmptyState
              icon="wifi-off"
              title={i18n.t("The page could not be loaded")}
              hint={i18n.t("Check the connection and open it again.")}
            />
          </View>
        )}
      />
      <Button
        mode="text"
        icon="open-in-new"
        label={i18n.t("Open in another app")}
        onPress={() => Linking.openURL(url)}
      />
    </SafeAreaView>
  );
}

const styles = StyleSheet.create({
  // The failed page stays in place, with Android's own error text in it.
  cover: { ...StyleSheet.absoluteFill, backgroundColor: colors.ground },
});
