import { i18n } from "@acquisition-crm/core";
import { UploadBadge } from "../Media/UploadBadge";
import { DefectEdit } from "./DefectEdit";
import { FlatVisit } from "./FlatVisit";

const headerRight = () => <UploadBadge />;

export const screens = {
  DefectEdit: {
    get screen() {
      return DefectEdit;
    },
    linking: "defects/:propertyId/:defectId",
    options: () => ({ title: i18n.t("Defect"), headerRight }),
  },
  FlatVisit: {
    get screen() {
      return FlatVisit;
    },
    linking: "flats/:propertyId/:viewingId/:unitId",
    options: () => ({ title: i18n.t("Unit"), headerRight }),
  },
};
