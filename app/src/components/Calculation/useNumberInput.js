import { parseNumber, typeNumber } from "@acquisition-crm/core";
import {
  useCallback,
  useEffect,
  useLayoutEffect,
  useMemo,
  useRef,
  useState,
  useSyncExternalStore,
} from "react";
import { format } from "../Common/Text/format";
import { keypadFor } from "../Common/Forms/TextField";
import { useNumberText } from "../Common/Forms/useNumberText";
import { useDrafts, useScenario } from "./contexts";
import { selectingOnFocus } from "./keyboard";

// Long enough that "19" on the way to "1970" raises no complaint.
const ERROR_PAUSE_MS = 900;

const { locale } = format;

export const asTyped = (value, kind) => typeNumber(value, { kind, locale });

export function useDraft(id) {
  const drafts = useDrafts();
  const subscribe = useCallback(
    (listener) => drafts.subscribe(id, listener),
    [drafts, id],
  );
  return useSyncExternalStore(subscribe, () => drafts.get(id));
}

export const shownError = (draft) => (draft?.errorShown ? draft.error : null);

/**
 * A number that counts as it is typed: each valid text goes to `onValue`, and an invalid one
 * brings back the value from before the typing. `check(value)` may give a further problem.
 */
export function useNumberInput({
  id,
  place = id,
  kind,
  value,
  check,
  onValue,
}) {
  const drafts = useDrafts();
  const scenario = useScenario();
  const draft = useDraft(id);
  const [focused, setFocused] = useState(false);
  const field = useMemo(() => ({ id, place, scenario }), [id, place, scenario]);
  const ref = useRef(null);

  useEffect(() => drafts.register(field, ref), [drafts, field]);
  // A value that did not come from this text, such as another device's, takes the text's place.
  useLayoutEffect(() => {
    const typed = drafts.get(id);
    if (typed && !typed.error && typed.value !== value) drafts.set(id, null);
  }, [drafts, id, value]);
  useEffect(() => {
    if (!draft?.error || draft.errorShown) return;
    const show = () => drafts.set(id, { ...draft, errorShown: true });
    const timer = setTimeout(show, ERROR_PAUSE_MS);
    return () => clearTimeout(timer);
  }, [drafts, id, draft]);

  function onChangeText(text) {
    const last = drafts.get(id);
    const before = last && !last.error ? last.before : value;
    const read = parseNumber(text, { kind, locale });
    const error = read.error ?? check?.(read.value);
    drafts.set(id, {
      text,
      value: read.value,
      before,
      error,
      errorShown: last?.errorShown && Boolean(error),
    });
    onValue(error ? before : read.value);
  }

  function onFocus() {
    drafts.enter(field);
    // The first check builds the schemas, which a keystroke should not wait for.
    check?.(value);
    setFocused(true);
  }

  const { input, understood } = useNumberText({
    kind,
    value: draft?.text ?? asTyped(value, kind),
    onChangeText,
    onBlur() {
      drafts.leave(field);
      setFocused(false);
    },
  });

  return {
    focused,
    understood,
    error: shownError(draft),
    input: {
      ...keypadFor(kind),
      // iOS's decimal pad has no key of its own that closes it.
      enterKeyHint: "done",
      ref,
      ...input,
      // A new number replaces the old one, but half-typed text is continued.
      ...(draft ? { onFocus } : selectingOnFocus(onFocus)),
    },
  };
}
