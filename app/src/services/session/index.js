// Who uses the app now, and their open workspace. Screens and the background task share it.
import EventEmitter from "eventemitter3";
import pLimit from "p-limit";
import { createClient } from "../api/client";
import { demoClient } from "../api/demoClient";
import { createHttpTransport } from "../api/httpTransport";
import { removeScratchFiles } from "../device/mediaFiles";
import {
  DEMO_WORKSPACE,
  openDeviceWorkspace,
  wipeDeviceWorkspace,
  workspaceNameOf,
} from "./deviceWorkspace";
import { keptWith, lostAccount, signedInAs, without } from "./keptAccounts";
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
    await removeScratchFiles();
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
    lostEmail: lostAccount()?.user.email ?? null,
    serverUrl: account?.serverUrl ?? serverUrl(),
  };
}

/** Rejects unless one of our servers is there. Resolves to whether it lacks the open account. */
export async function checkServer(url) {
  const client = clientFor(url);
  await client.identify();
  const { account } = savedSession();
  return Boolean(
    account && (await client.fateOfAccount(account.token)).missing,
  );
}

/** An open account moves along, with its unsent work. */
export function chooseServer(url) {
  const { account } = savedSession();
  if (!account) return saveSession({ chosenServerUrl: url });
  return switchTo({
    chosenServerUrl: url,
    account: {
      ...account,
      serverUrl: url,
      workspace: workspaceNameOf(account),
    },
  });
}

export const enterDemo = () => switchTo({ inDemo: true, hasSandbox: true });

/** Keeps the workspace on the device, unsent work included, for the next sign-in. */
export async function signOut({ byPerson }) {
  const { account } = savedSession();
  // Signing out must work offline; the device forgets the token either way.
  if (account)
    clientFor(account.serverUrl)
      .logout(account.refreshToken)
      .catch(() => {});
  await switchTo(
    account && { kept: keptWith(account, { signedOut: byPerson }) },
  );
}

// Each request asks the server, and on success gives the function that switches this device.

export async function requestSignIn(form) {
  const url = serverUrl();
  const tokens = await clientFor(url).login(form);
  return () => switchTo(signedInAs(url, tokens));
}

export async function requestAccount(form) {
  const url = serverUrl();
  const tokens = await clientFor(url).register(form);
  const toWipe = savedSession().hasSandbox ? [DEMO_WORKSPACE] : [];
  return () =>
    switchTo({
      ...signedInAs(url, tokens),
      hasSandbox: false,
      toWipe,
    });
}

const deletionsBut = (name) => without(name, savedSession().deletions);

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

/** Whether the open account, whose sign-in has ended, was deleted. */
export async function isAccountDeleted() {
  const { serverUrl, token } = savedSession().account;
  const { deleted, missing } = await clientFor(serverUrl).fateOfAccount(token);
  return Boolean(deleted && missing);
}

async function settleAccount({ name, serverUrl, token }) {
  const asked = savedSession().deletions.find((entry) => entry.name === name);
  const isOver = asked && Date.now() - asked.askedAt > LONGEST_REQUEST_MS;
  const { deleted, missing } = await clientFor(serverUrl).fateOfAccount(token);
  // Both are needed: release 0.2.1 says "deleted", and nothing else, of a lost account too.
  const isGone = asked ? deleted || missing : deleted && missing;

  return inTurn(async () => {
    const { kept, deletions } = savedSession();
    if (!isGone) {
      const marked = (entry) =>
        entry.name === name ? { ...entry, lost: Boolean(missing) } : entry;
      await saveSession({
        kept: kept.map(marked),
        deletions: deletions.filter(
          (entry) => !isOver || entry.askedAt !== asked.askedAt,
        ),
      });
      return missing ? "lost" : asked && "notDeleted";
    }
    // An open workspace waits until its sync has ended the sign-in.
    if (workspace?.name === name) return undefined;
    await wipeDeviceWorkspace(name);
    await saveSession({
      kept: without(name, kept),
      deletions: without(name, deletions),
    });
    return asked ? "deleted" : "deletedElsewhere";
  });
}

/**
 * Asks what became of each account that is kept here, or that this device asked to delete, and
 * wipes those that were deleted. Resolves to what it learnt: "deleted", "deletedElsewhere",
 * "notDeleted" or "lost". What cannot be settled now waits for the next call.
 */
export function settleAccounts() {
  const { kept, deletions } = savedSession();
  const byName = new Map(
    [...deletions, ...kept].map((entry) => [entry.name, entry]),
  );
  return Promise.all(
    [...byName.values()].map((entry) =>
      settleAccount(entry).catch(() => undefined),
    ),
  );
}
