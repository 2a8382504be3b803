// Who uses the app now, and their open workspace. Screens and the background task share it.
import EventEmitter from "eventemitter3";
import pLimit from "p-limit";
import { createClient } from "../api/client";
import { demoClient } from "../api/demoClient";
import { createHttpTransport } from "../api/httpTransport";
import {
  DEMO_WORKSPACE,
  openDeviceWorkspace,
  wipeDeviceWorkspace,
  workspaceNameOf,
} from "./deviceWorkspace";
import {
  loadSavedSession,
  saveSession,
  savedSession,
  serverUrl,
} from "./savedSession";

/** Emits "expired" when the server no longer accepts the sign-in. */
export const sessionEvents = new EventEmitter();

// The server ends every request after an hour, so until then a deletion may still go through.
const LONGEST_REQUEST_MS = 60 * 60_000;

const inTurn = pLimit(1);
let workspace = null;

/** The open workspace, or null on Welcome. Hold on to it across an `await`. */
export const currentWorkspace = () => workspace;

const clientFor = (url, credentials) =>
  createClient({
    transport: createHttpTransport({ serverUrl: url }),
    credentials,
  });

// Bound to one sign-in, so that a call still under way after a switch cannot act for the next.
function credentialsOf(signedIn) {
  let account = signedIn;
  const isCurrent = () => savedSession().account === account;
  return {
    tokens: () => account,
    async renewed(tokens) {
      const wasCurrent = isCurrent();
      account = { ...account, ...tokens };
      if (wasCurrent) await saveSession({ account });
    },
    expired: () => isCurrent() && sessionEvents.emit("expired"),
  };
}

function openSavedWorkspace({ account, inDemo }) {
  if (!account)
    return inDemo ? openDeviceWorkspace(DEMO_WORKSPACE, demoClient) : null;
  const client = clientFor(account.serverUrl, credentialsOf(account));
  return openDeviceWorkspace(workspaceNameOf(account), client);
}

export async function closeWorkspace() {
  const closing = workspace;
  workspace = null;
  await closing?.close();
}

// The old workspace closes whatever happens: the next person must never get it.
const switchTo = (changes) =>
  inTurn(() =>
    saveSession({ account: null, inDemo: false, ...changes }).finally(
      closeWorkspace,
    ),
  );

async function finishWipes() {
  const { toWipe } = savedSession();
  for (const name of toWipe) await wipeDeviceWorkspace(name);
  if (toWipe.length > 0) await saveSession({ toWipe: [] });
}

/** Opens the saved session's workspace, at a start or after a switch. It needs no network. */
export const restoreSession = () =>
  inTurn(async () => {
    if (workspace) return;
    await loadSavedSession();
    await finishWipes();
    workspace = await openSavedWorkspace(savedSession());
  });

/** What screens may know: no tokens. */
export function describeSession() {
  const { account, inDemo, hasSandbox } = savedSession();
  const user = account?.user ?? null;
  return {
    user,
    inDemo,
    hasSandbox,
    serverUrl: account?.serverUrl ?? serverUrl(),
  };
}

export const chooseServer = (chosenServerUrl) =>
  saveSession({ chosenServerUrl });

export const enterDemo = () => switchTo({ inDemo: true, hasSandbox: true });

/** Keeps the workspace on the device, unsent work included, for the next sign-in. */
export async function signOut() {
  const { account } = savedSession();
  // Signing out must work offline; the device forgets the token either way.
  if (account)
    clientFor(account.serverUrl)
      .logout(account.refreshToken)
      .catch(() => {});
  await switchTo({});
}

// Each request asks the server, and on success gives the function that switches this device.

export async function requestSignIn(form) {
  const url = serverUrl();
  const tokens = await clientFor(url).login(form);
  return () => switchTo({ account: { serverUrl: url, ...tokens } });
}

export async function requestAccount(form) {
  const url = serverUrl();
  const tokens = await clientFor(url).register(form);
  const toWipe = savedSession().hasSandbox ? [DEMO_WORKSPACE] : [];
  return () =>
    switchTo({
      account: { serverUrl: url, ...tokens },
      hasSandbox: false,
      toWipe,
    });
}

const deletionsBut = (name) =>
  savedSession().deletions.filter((deletion) => deletion.name !== name);

export async function requestAccountDeletion() {
  const { client, name, sync } = workspace;
  const { serverUrl, token } = savedSession().account;
  const asked = { name, serverUrl, token, askedAt: Date.now() };
  // Noted first, since the reply may be lost. A full disk must not prevent the deletion.
  await saveSession({ deletions: [...deletionsBut(name), asked] }).catch(
    () => {},
  );
  await client.deleteAccount().catch((error) => {
    // If the account is gone all the same, this run ends its sign-in.
    sync.run();
    throw error;
  });
  return () => switchTo({ toWipe: [name], deletions: deletionsBut(name) });
}

async function settleDeletion(deletion) {
  const { name, serverUrl, token, askedAt } = deletion;
  const settled = () =>
    saveSession({
      deletions: savedSession().deletions.filter(
        (other) => other.askedAt !== askedAt,
      ),
    });
  const isOver = Date.now() - askedAt > LONGEST_REQUEST_MS;
  if (!(await clientFor(serverUrl).fateOfAccount(token)).missing) {
    if (isOver) await inTurn(settled);
    return false;
  }
  return inTurn(async () => {
    // An open workspace waits until its sync has ended the sign-in.
    if (workspace?.name === name) return false;
    await wipeDeviceWorkspace(name);
    await settled();
    return true;
  });
}

/**
 * Wipes each account that this device asked to delete and that its server says is gone. Neither
 * is enough alone: a request can be lost, and a server can be restored to before the account.
 * Resolves to whether any was wiped. What cannot be settled now waits for the next call.
 */
export async function settleDeletions() {
  const wiped = await Promise.all(
    savedSession().deletions.map((deletion) =>
      settleDeletion(deletion).catch(() => false),
    ),
  );
  return wiped.includes(true);
}
