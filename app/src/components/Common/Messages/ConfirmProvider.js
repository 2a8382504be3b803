import { createContext, useCallback, useContext, useState } from "react";
import { Keyboard } from "react-native";
import { ConfirmDialog } from "./ConfirmDialog";

const ConfirmContext = createContext(null);

/**
 * Gives `confirm({ title, message, action, cancel, destructive, instead })`, which resolves to a
 * boolean. `instead` is `{ label, onPress }` for a third way, which counts as no.
 */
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
      {question && <ConfirmDialog question={question} onAnswer={answer} />}
    </ConfirmContext>
  );
}
