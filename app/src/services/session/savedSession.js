// What outlives a restart, in async-storage.
import AsyncStorage from "@react-native-async-storage/async-storage";
import { defaultServerUrl } from "../device/defaultServer";

const KEY = "session/1";

const FRESH_INSTALL = {
  /** The address that the person entered, if any. */
  chosenServerUrl: null,
  /** `{ serverUrl, user, token, refreshToken, workspace }` while signed in. */
  account: null,
  inDemo: false,
  /** A sandbox stays on the device after the demo is left, until registering wipes it. */
  hasSandbox: false,
  /** Workspaces whose removal has begun. A start finishes what a kill cut short. */
  toWipe: [],
  /**
   * `{ name, serverUrl, user, token, signedOut, lost }` for each account whose data stays here after
   * its sign-in. `signedOut` means by the person, and `lost` that the server no longer has it.
   */
  kept: [],
  /** `{ name, serverUrl, token, askedAt }` for each "Delete account" whose outcome is unknown. */
  deletions: [],
};

let saved = FRESH_INSTALL;
let isOnDisk = true;

export async function loadSavedSession() {
  // After a failed write, the disk still names the account before.
  if (!isOnDisk) return;
  saved = { ...FRESH_INSTALL, ...JSON.parse(await AsyncStorage.getItem(KEY)) };
}

export const savedSession = () => saved;

export const serverUrl = () => saved.chosenServerUrl ?? defaultServerUrl;

export async function saveSession(changes) {
  saved = { ...saved, ...changes };
  isOnDisk = false;
  await AsyncStorage.setItem(KEY, JSON.stringify(saved));
  isOnDisk = true;
}
