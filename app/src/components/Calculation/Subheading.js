import { memo } from "react";
import { StyleSheet, Text, View } from "react-native";
import { space, text } from "../Common/Theme/theme";

export const Subheading = memo(function Subheading({ title, detail }) {
  return (
    <View style={styles.heading}>
      <Text role="heading" aria-level={2} style={text.strong}>
        {title}
      </Text>
      {detail && <Text style={text.small}>{detail}</Text>}
    </View>
  );
});

const styles = StyleSheet.create({ heading: { paddingVertical: space.xs } });
