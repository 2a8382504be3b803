import { createBottomTabNavigator } from "@react-navigation/bottom-tabs";
import { Dimensions } from "react-native";
import { withErrorBoundary } from "../Common/ErrorBoundary";
import { tabNamed } from "../Common/Icon";
import { tabOptions } from "../Common/theme";
import { Overview } from "./Overview";
import { PropertyEdit } from "./PropertyEdit";
import { PropertyFrame } from "./PropertyFrame";
import { StreetView } from "./StreetView";
import { UnitEdit } from "./UnitEdit";
import { Units } from "./Units";

const LABELLED_TAB_WIDTH = 60;

export const propertyTabs = {
  Overview: {
    get screen() {
      return Overview;
    },
    linking: "overview",
    options: tabNamed("Overview", "office-building"),
  },
  Units: {
    get screen() {
      return Units;
    },
    linking: "units",
    options: tabNamed("Units", "door"),
  },
};

/** The screen of one property, around the tabs that the areas declare. */
export function screenWithTabs(tabs) {
  const labelsFit = () =>
    Dimensions.get("window").width / Object.keys(tabs).length >=
    LABELLED_TAB_WIDTH * Dimensions.get("window").fontScale;

  return {
    linking: "properties/:propertyId",
    layout: (props) => <PropertyFrame {...props} />,
    screen: createBottomTabNavigator({
      backBehavior: "none",
      screenLayout: withErrorBoundary,
      screenOptions: () => ({
        ...tabOptions,
        headerShown: false,
        tabBarShowLabel: labelsFit(),
      }),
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
      title: route.params?.propertyId ? "Edit property" : "New property",
    }),
  },
  UnitEdit: {
    get screen() {
      return UnitEdit;
    },
    linking: "units/:propertyId/:unitId?",
    options: ({ route }) => ({
      title: route.params.unitId ? "Edit unit" : "New unit",
    }),
  },
  StreetView: {
    get screen() {
      return StreetView;
    },
    linking: "properties/street-view/:propertyId",
    options: { title: "Street view" },
  },
};
