import { i18n } from "@acquisition-crm/core";
import { createBottomTabNavigator } from "@react-navigation/bottom-tabs";
import { createStaticNavigation } from "@react-navigation/native";
import { createNativeStackNavigator } from "@react-navigation/native-stack";
import * as SplashScreen from "expo-splash-screen";
import { StatusBar } from "expo-status-bar";
import { useEffect, useRef, useState } from "react";
import { GestureHandlerRootView } from "react-native-gesture-handler";
import { KeyboardProvider } from "react-native-keyboard-controller";
import { PaperProvider } from "react-native-paper";
import { Provider, useDispatch, useSelector } from "react-redux";
import { startApp } from "./src/actions/session";
import * as Activities from "./src/components/Activities";
import * as Assumptions from "./src/components/Assumptions";
import * as Board from "./src/components/Board";
import * as Calculation from "./src/components/Calculation";
import { ConfirmProvider } from "./src/components/Common/Messages/ConfirmProvider";
import { withErrorBoundary } from "./src/components/Common/Messages/ErrorBoundary";
import { headerLeft } from "./src/components/Common/Controls/BackArrow";
import { loadIconFont } from "./src/components/Common/Controls/Icon";
import { framedScreen } from "./src/components/Common/Layout/framedScreen";
import { tabBarOptions } from "./src/components/Common/Controls/tabs";
import { useLanguage } from "./src/components/Common/Text/useLanguage";
import { paperTheme } from "./src/components/Common/Theme/paperTheme";
import {
  headerOptions,
  navigationTheme,
} from "./src/components/Common/Theme/theme";
import * as Contacts from "./src/components/Contacts";
import * as Defects from "./src/components/Defects";
import * as More from "./src/components/More";
import * as Offers from "./src/components/Offers";
import * as Property from "./src/components/Property";
import * as Share from "./src/components/Share";
import * as Tasks from "./src/components/Tasks";
import * as Uploads from "./src/components/Uploads";
import * as Viewing from "./src/components/Viewing";
import * as Welcome from "./src/components/Welcome";
import { createStore } from "./src/reducers";
import { selectHasWorkspace, selectSession } from "./src/reducers/session";

SplashScreen.preventAutoHideAsync();

// In the order of their tabs. Each may declare `mainTabs`, `propertyTabs` and `screens`.
const AREAS = [
  Board,
  Property,
  Calculation,
  Viewing,
  Defects,
  Uploads,
  Contacts,
  Activities,
  Offers,
  Tasks,
  More,
  Assumptions,
  Share,
];
const declared = (kind) =>
  Object.assign({}, ...AREAS.map((area) => area[kind]));

const MainTabs = createBottomTabNavigator({
  screenLayout: framedScreen,
  screenOptions: () => ({ ...headerOptions, ...tabBarOptions() }),
  screens: declared("mainTabs"),
});

export const RootStack = createNativeStackNavigator({
  screenLayout: framedScreen,
  screenOptions: { ...headerOptions, headerLeft },
  groups: {
    Workspace: {
      if: function useHasWorkspace() {
        return useSelector(selectHasWorkspace);
      },
      screens: {
        Main: {
          screen: MainTabs,
          // Its tabs show the notices, above the tab bar.
          layout: withErrorBoundary,
          options: () => ({ headerShown: false, title: i18n.t("Board") }),
        },
        Property: Property.screenWithTabs(declared("propertyTabs")),
        ...declared("screens"),
      },
    },
    ...Welcome.groups,
  },
});

const Navigation = createStaticNavigation(RootStack);

// The first screen lies under every URL, so Back works after a reload.
const linkingFrom = (initialRouteName) => ({
  enabled: true,
  prefixes: [],
  config: { initialRouteName },
});
const LINKING = {
  workspace: linkingFrom("Main"),
  welcome: linkingFrom("Welcome"),
};

/** Draws every screen afresh when the language changes, and stays where the person is. */
function Screens({ language, ...navigation }) {
  const place = useRef(undefined);
  return (
    <Navigation
      key={language}
      theme={navigationTheme}
      initialState={place.current}
      onStateChange={(state) => (place.current = state)}
      {...navigation}
    />
  );
}

function Session({ navigationRef }) {
  const language = useLanguage();
  const dispatch = useDispatch();
  const { status, problem, user, inDemo } = useSelector(selectSession);
  const hasWorkspace = useSelector(selectHasWorkspace);

  useEffect(() => dispatch(startApp()), [dispatch]);
  useEffect(loadIconFont, []);
  useEffect(() => {
    if (status !== "changing") SplashScreen.hideAsync();
  }, [status]);

  if (status !== "ready" || !language)
    return <Welcome.Opening problem={problem} />;
  // The key gives each account a navigator of its own, which starts on the Board.
  return (
    <ConfirmProvider key={user?.id ?? inDemo}>
      <Screens
        ref={navigationRef}
        language={language}
        linking={hasWorkspace ? LINKING.workspace : LINKING.welcome}
      />
    </ConfirmProvider>
  );
}

export function App({ navigationRef }) {
  const [store] = useState(createStore);

  return (
    <Provider store={store}>
      <GestureHandlerRootView>
        <KeyboardProvider>
          <PaperProvider theme={paperTheme}>
            <StatusBar style="light" />
            <Session navigationRef={navigationRef} />
          </PaperProvider>
        </KeyboardProvider>
      </GestureHandlerRootView>
    </Provider>
  );
}
