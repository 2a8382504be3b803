import { i18n } from "@acquisition-crm/core";
import { AskingPriceEdit } from "./AskingPriceEdit";
import { OfferEdit } from "./OfferEdit";

export const screens = {
  OfferEdit: {
    get screen() {
      return OfferEdit;
    },
    linking: "offers/:propertyId/:offerId?",
    options: ({ route }) => ({
      title: route.params.offerId ? i18n.t("Edit offer") : i18n.t("New offer"),
    }),
  },
  AskingPriceEdit: {
    get screen() {
      return AskingPriceEdit;
    },
    linking: "asking-price/:propertyId",
    options: () => ({ title: i18n.t("Asking price") }),
  },
};
