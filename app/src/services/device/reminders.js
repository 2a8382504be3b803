// Small things that this device remembers across a restart, and that are no part of any record.
import AsyncStorage from "@react-native-async-storage/async-storage";

// The version of the stored format.
const keyFor = (name) => `reminders.v1/${name}`;

/** `{ workspace, facts, label, picks }` from the opening of a picker until its files are safe. */
export const OPEN_PICKER = "openPicker";
/** With a viewing's id: where this device is in it. */
export const VIEWING = "viewing/";

// Without a reminder the app only starts from its default, so a failure is not worth a message.
const ignored = () => null;

export const recall = (name) =>
  AsyncStorage.getItem(keyFor(name)).then(JSON.parse).catch(ignored);

export const remember = (name, value) =>
  AsyncStorage.setItem(keyFor(name), JSON.stringify(value)).catch(ignored);

export const forget = (name) =>
  AsyncStorage.removeItem(keyFor(name)).catch(ignored);

/** What follows `prefix` in each name that starts with it. */
export async function namesAfter(prefix) {
  const keys = (await AsyncStorage.getAllKeys().catch(ignored)) ?? [];
  return keys
    .filter((key) => key.startsWith(keyFor(prefix)))
    .map((key) => key.slice(keyFor(prefix).length));
}
