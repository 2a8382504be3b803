import { i18n } from "@acquisition-crm/core";
import { openAppSettings } from "../services/device/settingsLink";
import { attempt } from "./records";

export const openSettings = () =>
  attempt(i18n.t("The settings did not open."), openAppSettings);
