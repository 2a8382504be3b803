// The accounts whose data is on this device while nobody is signed in to them.
import { workspaceNameOf } from "./deviceWorkspace";
import { savedSession, serverUrl } from "./savedSession";

export const without = (name, entries) =>
  entries.filter((entry) => entry.name !== name);

export function keptWith(account, { signedOut }) {
  const { serverUrl, user, token } = account;
  const name = workspaceNameOf(account);
  const entry = { name, serverUrl, user, token, signedOut };
  return [...without(name, savedSession().kept), entry];
}

/** The account that the chosen server has lost, and that this device may make again. */
export const lostAccount = () =>
  savedSession().kept.findLast(
    (entry) =>
      entry.lost && !entry.signedOut && entry.serverUrl === serverUrl(),
  );

/** The session's changes for a sign-in, which takes up the data that this device has kept for it. */
export function signedInAs(url, tokens) {
  const { kept } = savedSession();
  const { id, email } = tokens.user;
  const { name } =
    kept.find(({ user }) => user.id === id) ??
    (lostAccount()?.user.email === email ? lostAccount() : {});
  return {
    account: { serverUrl: url, ...tokens, workspace: name },
    kept: without(name, kept),
  };
}
