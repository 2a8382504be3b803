// Files from the system's pickers. A reminder lists them until all are safe, so that the next start
// can finish the work, or name those that are gone.
import { LIMITS, i18n, newId, ownerIdOf } from "@acquisition-crm/core";
import { noticeShown, problemShown } from "../reducers/notice";
import { pickingChanged } from "../reducers/uploads";
import {
  PICKERS_COPY_FIRST,
  photosPickedMeanwhile,
} from "../services/device/photoPicker";
import {
  OPEN_PICKER,
  forget,
  recall,
  remember,
} from "../services/device/reminders";
import { currentWorkspace } from "../services/session";
import { attempt } from "./records";

const MOST_NAMES = 4;

const FAULTS = {
  empty: (names) => i18n.t("Empty: {names}.", { names }),
  notPicture: (names) => i18n.t("Not a picture: {names}.", { names }),
  cutShort: (names) => i18n.t("Cut short: {names}.", { names }),
  tooLarge: (names) =>
    i18n.t("Larger than {size} MiB: {names}.", {
      names,
      size: LIMITS.fileBytes / 1024 ** 2,
    }),
  noRoom: (names) => i18n.t("No room on this device for {names}.", { names }),
  gone: (names) => i18n.t("Pick these again: {names}.", { names }),
};

function namesOf(picks) {
  const names = picks
    .slice(0, MOST_NAMES)
    .map(({ name }) => name)
    .join(", ");
  const count = picks.length - MOST_NAMES;
  return count > 0
    ? i18n.t("{names} and {count} more", { names, count })
    : names;
}

function describeRefused(total, refused) {
  const kept = total - refused.length;
  const reasons = Object.entries(FAULTS).flatMap(([fault, sentence]) => {
    const picks = refused.filter((pick) => pick.fault === fault);
    return picks.length > 0 ? [sentence(namesOf(picks))] : [];
  });
  const outcome =
    kept > 0
      ? i18n.t("Added {kept} of {total}.", { kept, total })
      : i18n.t("Nothing was added.");
  return [outcome, ...reasons].join(" ");
}

const keepPicked =
  (workspace, { facts, label }, picked) =>
  async (dispatch) => {
    const picks = picked.map((pick) => ({ id: newId(), ...pick }));
    const total = picks.length;
    const show = (done) =>
      dispatch(pickingChanged({ ownerId: ownerIdOf(facts), done, total }));

    show(0);
    await remember(OPEN_PICKER, {
      workspace: workspace.name,
      facts,
      label,
      picks,
    });
    const refused = await workspace.uploads
      .addPicked(facts, picks, show)
      .finally(() => dispatch(pickingChanged(null)));
    await forget(OPEN_PICKER);

    if (refused.length > 0)
      dispatch(problemShown(describeRefused(total, refused)));
    return refused.length === 0;
  };

/**
 * Keeps each `{ uri, name }` that `pick` gives, as a file with the `picker`'s `facts`: its owner,
 * kind and question. Resolves to whether all were kept, and tells the person of any that was not.
 */
export const pickAndKeep = (workspace, picker, pick) => async (dispatch) => {
  if (PICKERS_COPY_FIRST)
    dispatch(pickingChanged({ ownerId: ownerIdOf(picker.facts) }));
  await remember(OPEN_PICKER, { ...picker, workspace: workspace.name });
  let picks = [];
  try {
    picks = await pick();
  } finally {
    if (picks.length === 0) {
      dispatch(pickingChanged(null));
      await forget(OPEN_PICKER);
    }
  }
  return picks.length > 0 && dispatch(keepPicked(workspace, picker, picks));
};

const closedTooSoon = ({ facts, label }) =>
  facts.kind === "photo"
    ? i18n.t(
        "The app was closed while you added photos to {label}. Pick again any that are missing.",
        { label },
      )
    : i18n.t(
        "The app was closed while you added documents. Pick again any that are missing.",
      );

const resume = (workspace) => async (dispatch) => {
  const picker = await recall(OPEN_PICKER);
  if (picker?.workspace !== workspace.name || !picker.facts) return;
  // Android may end the app behind the picker, and hands the picked photos to its next start.
  const picks = picker.picks ?? (await photosPickedMeanwhile());
  if (currentWorkspace() !== workspace) return;
  if (picks.length === 0) {
    dispatch(problemShown(closedTooSoon(picker)));
    await forget(OPEN_PICKER);
    return;
  }
  if (!(await dispatch(keepPicked(workspace, picker, picks)))) return;

  const values = { count: picks.length, label: picker.label };
  dispatch(
    noticeShown(
      picker.facts.kind === "photo"
        ? i18n.t(
            "{count, plural, one {# photo} other {# photos}} added to {label}",
            values,
          )
        : i18n.t(
            "{count, plural, one {# document added} other {# documents added}}",
            values,
          ),
    ),
  );
};

export const recoverPickedFiles = () => (dispatch) =>
  dispatch(
    attempt(i18n.t("The files you picked were not added."), (workspace) =>
      dispatch(resume(workspace)),
    ),
  );
