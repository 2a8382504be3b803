import { tabOptions } from "../Common/Controls/tabs";
import { i18n } from "@acquisition-crm/core";
import { labelIn } from "../Media/place";
import { UploadBadge } from "../Media/UploadBadge";
import { Camera } from "./Camera";
import { Caption } from "./Caption";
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
  Camera: {
    get screen() {
      return Camera;
    },
    linking: "camera/:ownerField/:ownerId",
    options: ({ route }) => ({
      title: labelIn(route.params) || i18n.t("Camera"),
      headerRight,
      // A swipe would close the camera before it can wait for a shot.
      gestureEnabled: false,
    }),
  },
  Caption: {
    get screen() {
      return Caption;
    },
    linking: "captions/:ownerField/:ownerId/:mediaId",
    options: () => ({ title: i18n.t("Caption") }),
  },
  Photo: {
    get screen() {
      return Photo;
    },
    linking: "photos/:ownerField/:ownerId/:mediaId",
    options: () => ({
      title: i18n.t("Photo"),
      headerShown: false,
      animation: "fade",
    }),
  },
};
