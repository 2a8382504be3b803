import { i18n } from "@acquisition-crm/core";
import { StyleSheet, Text, View } from "react-native";
import { Button } from "../Controls/Button";
import { DialogFrame } from "./DialogFrame";
import { layout, space, text } from "../Theme/theme";

export function ConfirmDialog({ question, onAnswer }) {
  return (
    <DialogFrame testID="confirm" onDismiss={() => onAnswer(false)}>
      <Text role="heading" style={text.heading}>
        {question.title}
      </Text>
      <Text style={text.body}>{question.message}</Text>
      <View style={styles.actions}>
        {question.instead && (
          <Button
            label={question.instead.label}
            style={styles.instead}
            onPress={() => {
              onAnswer(false);
              question.instead.onPress();
            }}
          />
        )}
        <Button
          label={question.cancel ?? i18n.t("Cancel")}
          style={layout.grow}
          onPress={() => onAnswer(false)}
        />
        <Button
          mode="contained"
          label={question.action}
          destructive={question.destructive}
          style={layout.grow}
          onPress={() => onAnswer(true)}
        />
      </View>
    </DialogFrame>
  );
}

const styles = StyleSheet.create({
  instead: { width: "100%" },
  actions: { ...layout.buttons, marginTop: space.xs },
});
