import { Problem, i18n } from "@acquisition-crm/core";

/** No page may open the browser's settings, so this says where they are. */
export const openAppSettings = () =>
  Promise.reject(
    new Problem(
      i18n.t("In a browser, use the site settings beside the address."),
    ),
  );
