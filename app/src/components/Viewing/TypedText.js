import { i18n } from "@acquisition-crm/core";
import { useState } from "react";
import { TextField } from "../Common/Forms/TextField";

/** A text that is saved as it is typed, up to `limit` characters. */
export function TypedText({ saved, limit, onChange, ...field }) {
  // Kept in view, so that a pasted text is not cut short unseen.
  const [overlong, setOverlong] = useState(null);

  return (
    <TextField
      multiline
      value={overlong ?? saved ?? ""}
      error={
        overlong &&
        i18n.t("Too long. Only the first {limit} characters are saved.", {
          limit,
        })
      }
      onChangeText={(typed) => {
        setOverlong(typed.length > limit ? typed : null);
        onChange(typed.slice(0, limit) || null);
      }}
      {...field}
    />
  );
}
