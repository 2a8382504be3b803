import { explain, i18n, labels } from "@acquisition-crm/core";
import { noticeShown, problemShown } from "../reducers/notice";
import { selectUnsavedEdits } from "../reducers/records";
import {
  formClosed,
  formOpened,
  selectHasOpenForm,
  selectIsSignedIn,
  selectSession,
  signInEnded,
  sessionBlocked,
  sessionChanging,
  sessionReady,
} from "../reducers/session";
import { connectivityChanged } from "../reducers/sync";
import { isOnline, watchConnectivity } from "../services/device/connectivity";
import * as session from "../services/session";
import { attempt } from "./records";
import { saveTyping } from "./typing";
import { resumeWork, showWorkspace } from "./workspace";

const showSession = () => async (dispatch) => {
  try {
    await session.restoreSession();
    dispatch(connectivityChanged(await isOnline()));
    const workspace = session.currentWorkspace();
    if (workspace) await dispatch(showWorkspace(workspace));
    dispatch(sessionReady(session.describeSession()));
    // The first screen is drawn before the work that nobody waits for.
    if (workspace) setTimeout(() => dispatch(resumeWork(workspace)));
  } catch (error) {
    dispatch(sessionBlocked(explain(error)));
  }
};

const changeSession = (change) => async (dispatch) => {
  dispatch(sessionChanging());
  try {
    await change();
  } catch (error) {
    dispatch(problemShown(explain(error)));
  }
  await dispatch(showSession());
};

export const retryOpening = () => changeSession(session.closeWorkspace);

export const enterDemo = () => changeSession(session.enterDemo);

const OUTCOMES = labels({
  deleted: /* i18n */ "The account is deleted, also from this device.",
  deletedElsewhere:
    /* i18n */ "The account was deleted on another device. Its data has been removed from this one too.",
});

/** Resolves to what was learnt of the accounts that this device holds. */
const settleAccounts = () => async (dispatch, getState) => {
  const outcomes = await session.settleAccounts();
  const described = session.describeSession();
  const { status, lostEmail } = selectSession(getState());
  if (status === "ready" && lostEmail !== described.lostEmail)
    dispatch(sessionReady(described));
  const wiped = outcomes.find((outcome) => OUTCOMES[outcome]);
  if (wiped) dispatch(problemShown(OUTCOMES[wiped]));
  return outcomes;
};

export const signOut = () => async (dispatch) => {
  await dispatch(saveTyping());
  await dispatch(changeSession(() => session.signOut({ byPerson: true })));
  await dispatch(settleAccounts());
};

// These ask the server first and reject with its ApiError, so that the screen stays as it is. Once
// `signal` has aborted, its answer changes nothing.
const afterAsking = (ask, signal) => async (dispatch) => {
  const change = await ask();
  if (!signal?.aborted) await dispatch(changeSession(change));
};

export const signIn = (form, signal) =>
  afterAsking(() => session.requestSignIn(form), signal);

export const register = (form, signal) =>
  afterAsking(() => session.requestAccount(form), signal);

export const deleteAccount = () => async (dispatch) => {
  await dispatch(afterAsking(session.requestAccountDeletion));
  dispatch(problemShown(OUTCOMES.deleted));
};

/** Rejects with the server's ApiError. */
export const changePassword = (passwords) => async (dispatch) => {
  await session.currentWorkspace().client.changePassword(passwords);
  dispatch(
    noticeShown(
      i18n.t("Password changed. Your other devices will ask for it."),
    ),
  );
};

/** Rejects with the cause when no server of ours is there. Resolves to whether it lacks the account. */
export const checkServer = (url) => () => session.checkServer(url);

/** Resolves to whether it worked. While signed in, the app opens anew on that address. */
export const chooseServer = (url) => async (dispatch, getState) => {
  if (selectIsSignedIn(getState())) {
    await dispatch(saveTyping());
    await dispatch(changeSession(() => session.chooseServer(url)));
    dispatch(noticeShown(i18n.t("Server address changed")));
    return true;
  }
  return dispatch(
    attempt(i18n.t("Not saved."), async () => {
      await session.chooseServer(url);
      dispatch(sessionReady(session.describeSession()));
    }),
  );
};

const leaveEndedSession = () => async (dispatch) => {
  await dispatch(changeSession(() => session.signOut({ byPerson: false })));
  const outcomes = await dispatch(settleAccounts());
  // These speak for themselves, in a notice or on Welcome.
  if (outcomes.some((outcome) => OUTCOMES[outcome] || outcome === "lost"))
    return;
  dispatch(
    problemShown(
      outcomes.includes("notDeleted")
        ? i18n.t(
            "The account was not deleted, because your sign-in had ended. Sign in and delete it again.",
          )
        : i18n.t(
            "Please sign in again. Work that was not sent is kept on this device.",
          ),
    ),
  );
};

const holdsUnsavedText = (state) =>
  selectHasOpenForm(state) || selectUnsavedEdits(state).length > 0;

// Welcome waits for what is being typed, unless the account is gone. Every failed run asks again.
const endExpiredSession = () => async (dispatch, getState) => {
  if (!selectIsSignedIn(getState())) return;
  if (holdsUnsavedText(getState())) {
    dispatch(signInEnded());
    const isDeleted = await session.isAccountDeleted().catch(() => false);
    if (!isDeleted || !selectSession(getState()).hasEnded) return;
  }
  await dispatch(leaveEndedSession());
};

/** For a form with unsaved text. Returns the function to call once it has none. */
export const holdForm = (id) => (dispatch, getState) => {
  dispatch(formOpened(id));
  return () => {
    dispatch(formClosed(id));
    if (selectSession(getState()).hasEnded) dispatch(endExpiredSession());
  };
};

/** Opens what was open last time. Returns a function that stops listening. */
export const startApp = () => (dispatch) => {
  const onExpired = () => dispatch(endExpiredSession());
  session.sessionEvents.on("expired", onExpired);
  const unwatch = watchConnectivity((online) => {
    dispatch(connectivityChanged(online));
    if (online) dispatch(settleAccounts());
  });
  dispatch(showSession()).then(() => dispatch(settleAccounts()));

  return () => {
    session.sessionEvents.off("expired", onExpired);
    unwatch();
  };
};
