import { QUESTIONS, i18n } from "@acquisition-crm/core";
import { tabOptions } from "../Common/Controls/tabs";
import { UploadBadge } from "../Media/UploadBadge";
import { Camera } from "./Camera";
import { Photo } from "./Photo";
import { Viewing } from "./Viewing";
import { Viewings } from "./Viewings";

const headerRight = () => <UploadBadge />;

export const propertyTabs = {
  Viewings: {
    get screen() {
      return Viewings;
    },
    linking: "viewings",
    options: () => tabOptions(i18n.t("Viewings"), "clipboard-text-outline"),
  },
};

export const screens = {
  Viewing: {
    get screen() {
      return Viewing;
    },
    linking: "viewings/:propertyId/:viewingId",
    options: () => ({ title: i18n.t("Viewing"), headerRight }),
  },
  ViewingCamera: {
    get screen() {
      return Camera;
    },
    linking: "viewings/:propertyId/:viewingId/camera/:questionKey",
    options: ({ route }) => ({
      title: QUESTIONS[route.params.questionKey] ?? i18n.t("Camera"),
      headerRight,
      // A swipe would close the camera before it can wait for a shot.
      gestureEnabled: false,
    }),
  },
  ViewingPhoto: {
    get screen() {
      return Photo;
    },
    linking: "viewings/:viewingId/photos/:mediaId",
    options: () => ({
      title: i18n.t("Photo"),
      headerShown: false,
      animation: "fade",
    }),
  },
};
