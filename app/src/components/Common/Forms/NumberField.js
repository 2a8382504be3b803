import { TextField, keypadFor } from "./TextField";
import { useNumberText } from "./useNumberText";

/** A TextField for a `kind` of number, as `parseNumber` takes it. Its value is text. */
export function NumberField({ kind, hint, ...props }) {
  const { input, understood } = useNumberText({ kind, ...props });
  return (
    <TextField
      {...keypadFor(kind)}
      {...props}
      {...input}
      hint={understood ?? hint}
    />
  );
}
