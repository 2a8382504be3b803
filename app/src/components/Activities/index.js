import { i18n } from "@acquisition-crm/core";
import { tabOptions } from "../Common/Controls/tabs";
import { Activities } from "./Activities";
import { NewNote } from "./NewNote";

export const propertyTabs = {
  Activities: {
    get screen() {
      return Activities;
    },
    linking: "activities",
    options: () => tabOptions(i18n.t("Activities"), "history"),
  },
};

export const screens = {
  NewNote: {
    get screen() {
      return NewNote;
    },
    linking: "notes/:propertyId",
    options: () => ({ title: i18n.t("New note") }),
  },
};
