import { i18n, spokenLanguage } from "@acquisition-crm/core";
import { getLocales } from "expo-localization";
import { languageChosen } from "../reducers/language";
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
export const followLanguage = () => (dispatch) => {
  const restore = async () => dispatch(speak(await recall(REMINDER)));
  restore();
  return watchForeground((isInFront) => isInFront && restore());
};

/** `chosen` is a language, or null for the device's. */
export const chooseLanguage = (chosen) => async (dispatch) => {
  await remember(REMINDER, chosen);
  dispatch(speak(chosen));
};
