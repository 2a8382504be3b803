import Constants from "expo-constants";
import { manufacturer, modelName, osName, osVersion } from "expo-device";

const joined = (...parts) => parts.filter(Boolean).join(" ") || null;

/** What someone who helps with a sync problem asks first. */
export const deviceDetails = () => ({
  model: joined(manufacturer, modelName),
  system: joined(osName, osVersion),
  appVersion: joined(Constants.expoConfig?.version),
});
