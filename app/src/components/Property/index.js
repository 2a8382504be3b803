import { i18n } from "@acquisition-crm/core";
import { createBottomTabNavigator } from "@react-navigation/bottom-tabs";
import { framedScreen } from "../Common/Layout/framedScreen";
import { tabBarOptions, tabOptions } from "../Common/Controls/tabs";
import { RentRollImport } from "./Import/RentRollImport";
import { Overview } from "./Overview";
import { PropertyEdit } from "./PropertyEdit";
import { PropertyFrame } from "./PropertyFrame";
import { StreetView } from "./StreetView";
import { UnitEdit } from "./UnitEdit";
import { Units } from "./Units";

export const propertyTabs = {
  Overview: {
    get screen() {
      return Overview;
    },
    linking: "overview",
    options: () => tabOptions(i18n.t("Overview"), "office-building"),
  },
  Units: {
    get screen() {
      return Units;
    },
    linking: "units",
    options: () => tabOptions(i18n.t("Units"), "door"),
  },
};

/** The screen of one property, around the tabs that the areas declare. */
export function screenWithTabs(tabs) {
  return {
    linking: "properties/:propertyId",
    layout: (props) => <PropertyFrame {...props} />,
    screen: createBottomTabNavigator({
      backBehavior: "none",
      screenLayout: framedScreen,
      screenOptions: () => ({ ...tabBarOptions(), headerShown: false }),
      screens: tabs,
    }),
  };
}

export const screens = {
  PropertyEdit: {
    get screen() {
      return PropertyEdit;
    },
    linking: "properties/edit/:propertyId?",
    options: ({ route }) => ({
      title: route.params?.propertyId
        ? i18n.t("Edit property")
        : i18n.t("New property"),
    }),
  },
  UnitEdit: {
    get screen() {
      return UnitEdit;
    },
    linking: "units/:propertyId/:unitId?",
    options: ({ route }) => ({
      title: route.params.unitId ? i18n.t("Edit unit") : i18n.t("New unit"),
    }),
  },
  RentRollImport: {
    get screen() {
      return RentRollImport;
    },
    linking: "import/:propertyId",
    options: () => ({ title: i18n.t("Import rent roll") }),
  },
  StreetView: {
    get screen() {
      return StreetView;
    },
    linking: "properties/street-view/:propertyId",
    options: () => ({ title: i18n.t("Street view") }),
  },
};
