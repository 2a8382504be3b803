import { i18n } from "@acquisition-crm/core";
import { tabOptions } from "../Common/Controls/tabs";
import { useSelector } from "react-redux";
import { selectIsSignedIn } from "../../reducers/session";
import { More } from "./More";
import { MoreTabButton } from "./MoreTabButton";
import { Privacy } from "./Privacy";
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
  Privacy: {
    get screen() {
      return Privacy;
    },
    linking: "more/privacy",
    options: () => ({ title: i18n.t("Privacy") }),
  },
};
