import { i18n } from "@acquisition-crm/core";
import { useSelector } from "react-redux";
import { selectIsSignedIn } from "../../reducers/session";
import { ExportData } from "./ExportData";
import { ReportPhotos } from "./ReportPhotos";
import { Share } from "./Share";

const useIsSignedIn = () => useSelector(selectIsSignedIn);

export const screens = {
  Share: {
    get screen() {
      return Share;
    },
    linking: "share/:propertyId",
    options: () => ({ title: i18n.t("Share") }),
  },
  ReportPhotos: {
    get screen() {
      return ReportPhotos;
    },
    linking: "share/:propertyId/photos",
    options: () => ({ title: i18n.t("Photos in the report") }),
  },
  ExportData: {
    if: useIsSignedIn,
    get screen() {
      return ExportData;
    },
    linking: "more/export",
    options: () => ({ title: i18n.t("Export my data") }),
  },
};
