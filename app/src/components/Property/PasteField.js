import { useState } from "react";
import { StyleSheet } from "react-native";
import { Button } from "../Common/Controls/Button";
import { TextField } from "../Common/Forms/TextField";

/** A box for copied text, over a button that passes it to `onUse`. */
export function PasteField({ action, onUse, ...field }) {
  const [pasted, setPasted] = useState("");
  return (
    <>
      <TextField
        multiline
        autoCorrect={false}
        autoCapitalize="none"
        value={pasted}
        onChangeText={setPasted}
        inputStyle={styles.input}
        {...field}
      />
      <Button
        label={action}
        disabled={!pasted.trim()}
        onPress={() => onUse(pasted)}
      />
    </>
  );
}

// On a phone the box would grow with the text and push its button out of view.
const styles = StyleSheet.create({ input: { maxHeight: 144 } });
