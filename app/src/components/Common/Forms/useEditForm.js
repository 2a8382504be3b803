import { useRef } from "react";
import { useForm } from "react-hook-form";
import { focusField } from "./formInputs";
import { fromTexts, resolved, toTexts } from "./formValues";
import { useLeaveGuard } from "./useLeaveGuard";

/**
 * A form that opens with `initial`, reads numbers as people type them, and asks before edits are
 * left behind. `validate(values)` gives `{ field: message }` or null.
 */
export function useEditForm({ initial, numbers = {}, validate }) {
  const opened = useRef(toTexts(initial, numbers));
  // Stays set after a save, while the form slides away and can still be tapped.
  const submitted = useRef(false);
  const form = useForm({
    defaultValues: opened.current,
    mode: "onTouched",
    resolver(texts) {
      const { values, problems } = fromTexts(texts, numbers);
      return resolved(values, { ...validate(values), ...problems });
    },
  });
  const allowLeaving = useLeaveGuard(form.formState.isDirty);

  function changesIn(values) {
    const before = fromTexts(opened.current, numbers).values;
    return Object.fromEntries(
      Object.entries(values).filter(([name, value]) => value !== before[name]),
    );
  }

  return {
    control: form.control,
    numbers,
    allowLeaving,

    texts: () => form.getValues(),

    /** Writes values into their fields as if they were typed, and gives the texts. */
    fill(values) {
      const texts = toTexts(values, numbers);
      for (const [name, text] of Object.entries(texts))
        form.setValue(name, text, {
          shouldDirty: true,
          shouldValidate: text !== "",
        });
      return texts;
    },

    /** Starts afresh with other values, as after "Save and add next". */
    reopen(values, focusedField) {
      focusField(form, focusedField);
      opened.current = toTexts(values, numbers);
      form.reset(opened.current, { keepFieldsRef: true });
      allowLeaving(false);
      submitted.current = false;
    },

    /**
     * A button's handler. `save({ values, changes })` resolves to whether it worked; `changes`
     * holds what differs from the opening values. `then(values)` runs after a success.
     */
    submit: (save, then) =>
      form.handleSubmit(async (values) => {
        if (submitted.current) return;
        submitted.current = true;
        submitted.current = await save({ values, changes: changesIn(values) });
        if (!submitted.current) return;
        allowLeaving();
        then(values);
      }),
  };
}
