import { i18n, spokenLanguage } from "@acquisition-crm/core";
import { getLocales } from "expo-localization";
import { languageChosen } from "../reducers/language";
import { selectHasOpenForm } from "../reducers/session";
import { watchForeground } from "../services/device/foreground";
import { markLanguage } from "../services/device/pageLanguage";
import { recall, remember } from "../services/device/reminders";

const REMINDER = "language";

const speak = (chosen) => (dispatch) => {
  const ofDevice = getLocales().map(({ languageCode }) => languageCode);
  i18n.activate(spokenLanguage([chosen, ...ofDevice]));
  markLanguage(i18n.locale);
  dispatch(languageChosen({ chosen, spoken: i18n.locale }));
};

/** Android changes its language without ending the app. Returns a function that stops listening. */
export const followLanguage = () => (dispatch, getState) => {
  const restore = async () => dispatch(speak(await recall(REMINDER)));
  restore();
  // A new language draws every screen afresh, which would empty a form.
  return watchForeground(
    (isInFront) => isInFront && !selectHasOpenForm(getState()) && restore(),
  );
};

/** `chosen` is a language, or null for the device's. */
export const chooseLanguage = (chosen) => async (dispatch) => {
  await remember(REMINDER, chosen);
  dispatch(speak(chosen));
};
