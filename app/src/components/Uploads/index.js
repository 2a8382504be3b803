import { i18n } from "@acquisition-crm/core";
import { Storage } from "./Storage";
import { Uploads } from "./Uploads";

export const screens = {
  Uploads: {
    get screen() {
      return Uploads;
    },
    linking: "uploads",
    options: () => ({ title: i18n.t("Uploads") }),
  },
  Storage: {
    get screen() {
      return Storage;
    },
    linking: "more/storage",
    options: () => ({ title: i18n.t("Storage") }),
  },
};
