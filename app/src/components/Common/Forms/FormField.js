import { useController } from "react-hook-form";
import { focusField, registerInput } from "./formInputs";
import { NumberField } from "./NumberField";
import { TextField } from "./TextField";

/**
 * One field of a form. It is a TextField, or with `as` any control that takes `value`,
 * `onChange` and `error`. The return key moves on to the field `next`.
 */
export function FormField({ form, name, as: Control, next, ...props }) {
  const { field, fieldState } = useController({ control: form.control, name });
  const shared = { value: field.value, error: fieldState.error?.message };
  if (Control)
    return <Control {...shared} onChange={field.onChange} {...props} />;

  const kind = form.numbers?.[name];
  const Field = kind ? NumberField : TextField;
  return (
    <Field
      ref={(input) => {
        field.ref(input);
        registerInput(form, name, input);
      }}
      {...shared}
      {...(kind && { kind })}
      {...(next && {
        enterKeyHint: "next",
        blurOnSubmit: false,
        onSubmitEditing: () => focusField(form, next),
      })}
      onChangeText={field.onChange}
      // Passing through a field is no mistake, so only one that was typed in is checked.
      onBlur={fieldState.isDirty ? field.onBlur : undefined}
      {...props}
    />
  );
}
