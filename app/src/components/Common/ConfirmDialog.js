import { StyleSheet, Text } from "react-native";
import { Dialog, Portal } from "react-native-paper";
import { Button } from "./Button";
import { PaperLook } from "./PaperLook";
import { singleTap } from "./singleTap";
import { RADIUS, space, text } from "./theme";

export function ConfirmDialog({ question, onAnswer }) {
  return (
    <PaperLook>
      <Portal>
        <Dialog
          visible
          testID="confirm"
          onDismiss={singleTap(() => onAnswer(false))}
          style={styles.dialog}
        >
          <Dialog.Title style={text.heading}>{question.title}</Dialog.Title>
          <Dialog.Content>
            <Text style={text.body}>{question.message}</Text>
          </Dialog.Content>
          <Dialog.Actions style={styles.actions}>
            <Button
              mode="text"
              label={question.cancel ?? "Cancel"}
              onPress={() => onAnswer(false)}
            />
            <Button
              mode="contained"
              label={question.action}
              destructive={question.destructive}
              onPress={() => onAnswer(true)}
            />
          </Dialog.Actions>
        </Dialog>
      </Portal>
    </PaperLook>
  );
}

const styles = StyleSheet.create({
  dialog: {
    width: "88%",
    maxWidth: 420,
    alignSelf: "center",
    marginHorizontal: 0,
    borderRadius: RADIUS * 2,
  },
  actions: { flexWrap: "wrap", rowGap: space.s, paddingBottom: space.l },
});
