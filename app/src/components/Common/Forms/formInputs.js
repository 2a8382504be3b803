// Each form's text inputs, by name. react-hook-form's own setFocus waits for a timer, and keys
// that come before it would land in the field that is being left.
const inputsByControl = new WeakMap();

export function registerInput({ control }, name, input) {
  if (!inputsByControl.has(control)) inputsByControl.set(control, new Map());
  inputsByControl.get(control).set(name, input);
}

export const focusField = ({ control }, name) =>
  inputsByControl.get(control).get(name)?.focus();
