import { i18n } from "@acquisition-crm/core";
import { Uploads } from "./Uploads";

export const screens = {
  Uploads: {
    get screen() {
      return Uploads;
    },
    linking: "uploads",
    options: () => ({ title: i18n.t("Uploads") }),
  },
};
