import EventEmitter from "eventemitter3";
import { focusWithCaret, isKeyboardOpen } from "./keyboard";

/**
 * The text being typed, which all pages share, and the focus that passes between them.
 *
 * A field is `{ id, place, scenario }`. Twins on the pages have the same `place`. They share
 * their text if they also have the same `id`, which a unit's two rents have not.
 */
export function createDrafts() {
  const drafts = new Map();
  const events = new EventEmitter();
  const inputs = new Map();
  let focused = null;
  let carried = null;
  let awaited = null;

  function set(id, draft) {
    if (draft) drafts.set(id, draft);
    else if (!drafts.delete(id)) return;
    events.emit(id);
  }

  const fieldAt = (place, scenario) =>
    [...inputs.keys()].find(
      (field) => field.place === place && field.scenario === scenario,
    );

  /** A field whose section is still opening gets the focus as it appears. */
  function focus(place, scenario) {
    const field = fieldAt(place, scenario);
    awaited = field ? null : [place, scenario];
    inputs.get(field)?.current.focus();
  }

  return {
    /** `{ text, value, before, error, errorShown }`, or undefined where the stored value shows. */
    get: (id) => drafts.get(id),
    set,
    clear: () => [...drafts.keys()].forEach((id) => set(id, null)),
    subscribe(id, listener) {
      events.on(id, listener);
      return () => events.off(id, listener);
    },

    /** Returns a function that forgets the field again. */
    register(field, inputRef) {
      inputs.set(field, inputRef);
      if (awaited && field === fieldAt(...awaited)) focus(...awaited);
      return () => {
        inputs.delete(field);
        if (focused === field) focused = null;
      };
    },

    focus,

    enter: (field) => void (focused = field),

    /** Valid text gives way to the stored value. Invalid text stays, with its reason. */
    leave(field) {
      if (focused === field) focused = null;
      if (focused?.id === field.id) return;
      const draft = drafts.get(field.id);
      set(field.id, draft?.error && { ...draft, errorShown: true });
    },

    /** Call as a page starts to turn: a phone may blur the field before the turn ends. */
    pickUp() {
      carried =
        focused && isKeyboardOpen()
          ? { ...focused, draft: drafts.get(focused.id) }
          : null;
    },

    /** Gives the focus to the twin, on the page of `scenario`, of the field that was picked up. */
    putDown(scenario) {
      const from = carried;
      carried = null;
      const twin = fieldAt(from?.place, scenario);
      if (!twin) {
        // Or keys would go on changing a field on the page that has left.
        inputs.get(fieldAt(from?.place, from?.scenario))?.current.blur();
        return;
      }
      if (twin.id === from.id) set(twin.id, drafts.get(twin.id) ?? from.draft);
      focused = twin;
      focusWithCaret(
        inputs.get(twin).current,
        drafts.get(twin.id)?.text.length,
      );
    },
  };
}
