import { i18n } from "@acquisition-crm/core";
import { tabOptions } from "../Common/Controls/tabs";
import { Activities } from "./Activities";
import { ActivityEdit } from "./ActivityEdit";
import { NewNote } from "./NewNote";
import { Rejection } from "./Rejection";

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
    linking: "notes/:propertyId?",
    options: () => ({ title: i18n.t("New note") }),
  },
  ActivityEdit: {
    get screen() {
      return ActivityEdit;
    },
    linking: "activities/:activityId",
    options: () => ({ title: i18n.t("History") }),
  },
  Rejection: {
    get screen() {
      return Rejection;
    },
    linking: "rejection/:propertyId",
    options: () => ({ title: i18n.t("Move to Rejected") }),
  },
};
