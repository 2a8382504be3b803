import { i18n } from "@acquisition-crm/core";
import { tabOptions } from "../Common/Controls/tabs";
import { useSelector } from "react-redux";
import { selectIsSignedIn } from "../../reducers/session";
import { ChangePassword } from "./ChangePassword";
import { More } from "./More";
import { MoreTabButton } from "./MoreTabButton";
import { Privacy } from "./Privacy";
import { RecentlyDeleted } from "./RecentlyDeleted";
import { SyncStatus } from "./SyncStatus";

const useIsSignedIn = () => useSelector(selectIsSignedIn);

export const mainTabs = {
  More: {
    get screen() {
      return More;
    },
    linking: "more",
    options: () => ({
      ...tabOptions(i18n.t("More"), "dots-horizontal"),
      tabBarButton: (button) => <MoreTabButton {...button} />,
    }),
  },
};

export const screens = {
  SyncStatus: {
    if: useIsSignedIn,
    get screen() {
      return SyncStatus;
    },
    linking: "more/sync-status",
    options: () => ({ title: i18n.t("Sync status") }),
  },
  ChangePassword: {
    if: useIsSignedIn,
    get screen() {
      return ChangePassword;
    },
    linking: "more/password",
    options: () => ({ title: i18n.t("Change password") }),
  },
  RecentlyDeleted: {
    get screen() {
      return RecentlyDeleted;
    },
    linking: "more/recently-deleted",
    options: () => ({ title: i18n.t("Recently deleted") }),
  },
  Privacy: {
    get screen() {
      return Privacy;
    },
    linking: "more/privacy",
    options: () => ({ title: i18n.t("Privacy") }),
  },
};
