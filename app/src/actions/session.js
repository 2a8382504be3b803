import { explain, i18n } from "@acquisition-crm/core";
import { noticeShown, problemShown } from "../reducers/notice";
import {
  sessionBlocked,
  sessionChanging,
  sessionReady,
} from "../reducers/session";
import { connectivityChanged } from "../reducers/sync";
import { isOnline, watchConnectivity } from "../services/device/connectivity";
import * as session from "../services/session";
import { attempt } from "./records";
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

const settleDeletions = () => async (dispatch) => {
  const wiped = await session.settleDeletions();
  if (wiped)
    dispatch(
      noticeShown(i18n.t("The account is deleted, also from this device.")),
    );
  return wiped;
};

/** Resolves to whether a deleted account was wiped. */
export const signOut = () => async (dispatch) => {
  await dispatch(changeSession(session.signOut));
  return dispatch(settleDeletions());
};

// These ask the server first and reject with its ApiError, so that the screen stays as it is.
const afterAsking = (ask) => async (dispatch) =>
  dispatch(changeSession(await ask()));

export const signIn = (form) => afterAsking(() => session.requestSignIn(form));

export const register = (form) =>
  afterAsking(() => session.requestAccount(form));

export const deleteAccount = () => afterAsking(session.requestAccountDeletion);

export const chooseServer = (url) => (dispatch) =>
  dispatch(
    attempt(i18n.t("Not saved."), async () => {
      await session.chooseServer(url);
      dispatch(sessionReady(session.describeSession()));
    }),
  );

const endExpiredSession = () => async (dispatch) => {
  if (await dispatch(signOut())) return;
  dispatch(
    problemShown(
      i18n.t(
        "Please sign in again. Work that was not sent is kept on this device.",
      ),
    ),
  );
};

/** Opens what was open last time. Returns a function that stops listening. */
export const startApp = () => (dispatch) => {
  const onExpired = () => dispatch(endExpiredSession());
  session.sessionEvents.on("expired", onExpired);
  const unwatch = watchConnectivity((online) => {
    dispatch(connectivityChanged(online));
    if (online) dispatch(settleDeletions());
  });
  dispatch(showSession()).then(() => dispatch(settleDeletions()));

  return () => {
    session.sessionEvents.off("expired", onExpired);
    unwatch();
  };
};
