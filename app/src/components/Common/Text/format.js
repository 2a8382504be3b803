import { createFormats } from "@acquisition-crm/core";
import { getLocales } from "expo-localization";

const [{ languageTag, regionCode }] = getLocales();

export const format = createFormats(languageTag);

/** The device's country, or null. A region can also be a number, such as Latin America's. */
export const deviceCountry = /^[A-Z]{2}$/.test(regionCode) ? regionCode : null;
