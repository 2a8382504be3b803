import { i18n } from "@acquisition-crm/core";
import { Modal, StyleSheet, Text, View } from "react-native";
import { WebView } from "react-native-webview";
import { useDispatch } from "react-redux";
import { shareDocument } from "../../actions/documents";
import { IconButton } from "../Common/Controls/IconButton";
import { layout, space, text } from "../Common/Theme/theme";

/** A PDF or a picture on an iPhone, drawn by the system's web view. It is open while mounted. */
export function DocumentPreview({ uri, name, onClose }) {
  const dispatch = useDispatch();

  return (
    <Modal
      animationType="slide"
      presentationStyle="pageSheet"
      onRequestClose={onClose}
    >
      <View style={styles.bar}>
        <Text
          role="heading"
          numberOfLines={1}
          style={[text.strong, layout.fill]}
        >
          {name}
        </Text>
        <IconButton
          label={i18n.t("Open in another app")}
          icon="export-variant"
          onPress={() => dispatch(shareDocument({ uri, name }))}
        />
        <IconButton label={i18n.t("Close")} icon="close" onPress={onClose} />
      </View>
      <WebView
        source={{ uri }}
        // A link in the document opens in the browser.
        originWhitelist={["file://*"]}
        javaScriptEnabled={false}
        incognito
      />
    </Modal>
  );
}

const styles = StyleSheet.create({
  bar: {
    ...layout.hairlineBelow,
    flexDirection: "row",
    alignItems: "center",
    padding: space.xs,
    paddingLeft: space.l,
  },
});
