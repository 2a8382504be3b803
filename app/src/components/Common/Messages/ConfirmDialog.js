import { i18n } from "@acquisition-crm/core";
import { StyleSheet, Text } from "react-native";
import { Dialog } from "react-native-paper";
import { Button } from "../Controls/Button";
import { DialogFrame } from "./DialogFrame";
import { space, text } from "../Theme/theme";

export function ConfirmDialog({ question, onAnswer }) {
  return (
    <DialogFrame
      testID="confirm"
      onDismiss={() => onAnswer(false)}
      style={styles.dialog}
    >
      <Dialog.Title style={text.heading}>{question.title}</Dialog.Title>
      <Dialog.Content>
        <Text style={text.body}>{question.message}</Text>
      </Dialog.Content>
      <Dialog.Actions style={styles.actions}>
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
          mode="text"
          label={question.cancel ?? i18n.t("Cancel")}
          onPress={() => onAnswer(false)}
        />
        <Button
          mode="contained"
          label={question.action}
          destructive={question.destructive}
          onPress={() => onAnswer(true)}
        />
      </Dialog.Actions>
    </DialogFrame>
  );
}

const styles = StyleSheet.create({
  dialog: { width: "88%" },
  instead: { width: "100%", marginRight: 0 },
  actions: { flexWrap: "wrap", rowGap: space.s, paddingBottom: space.l },
});
