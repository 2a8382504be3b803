import { createContext, useCallback, useContext, useState } from "react";
import { Keyboard, StyleSheet, Text } from "react-native";
import { Dialog, Portal } from "react-native-paper";
import { Button } from "./Button";
import { PaperLook } from "./PaperLook";
import { singleTap } from "./singleTap";
import { RADIUS, space, text } from "./theme";

const ConfirmContext = createContext(null);

/** Gives `confirm({ title, message, action, cancel, destructive })`, which resolves to a boolean. */
export const useConfirm = () => useContext(ConfirmContext);

// Alert.alert does nothing in a browser, so one dialog serves every platform.
export function ConfirmProvider({ children }) {
  const [question, setQuestion] = useState(null);
  const confirm = useCallback((asked) => {
    Keyboard.dismiss();
    return new Promise((resolve) => setQuestion({ ...asked, resolve }));
  }, []);

  function answer(agreed) {
    setQuestion(null);
    question.resolve(agreed);
  }

  return (
    <ConfirmContext value={confirm}>
      {children}
      {question && (
        <PaperLook>
          <Portal>
            <Dialog
              visible
              testID="confirm"
              onDismiss={singleTap(() => answer(false))}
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
                  onPress={() => answer(false)}
                />
                <Button
                  mode="contained"
                  label={question.action}
                  destructive={question.destructive}
                  onPress={() => answer(true)}
                />
              </Dialog.Actions>
            </Dialog>
          </Portal>
        </PaperLook>
      )}
    </ConfirmContext>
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
