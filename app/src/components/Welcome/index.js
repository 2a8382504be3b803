import { i18n } from "@acquisition-crm/core";
import { useSelector } from "react-redux";
import { selectHasWorkspace, selectIsSignedIn } from "../../reducers/session";
import { Register } from "./Register";
import { ServerAddress } from "./ServerAddress";
import { SignIn } from "./SignIn";
import { Welcome } from "./Welcome";

export { Opening } from "./Opening";

const useIsOutside = () => !useSelector(selectHasWorkspace);
const useHasNoAccount = () => !useSelector(selectIsSignedIn);

export const groups = {
  Outside: {
    if: useIsOutside,
    screens: {
      Welcome: {
        get screen() {
          return Welcome;
        },
        linking: "welcome",
        options: () => ({
          headerShown: false,
          title: i18n.t("Acquisition CRM"),
        }),
      },
    },
  },
  // The demo reaches these too.
  WithoutAccount: {
    if: useHasNoAccount,
    screens: {
      Register: {
        get screen() {
          return Register;
        },
        linking: "welcome/register",
        options: () => ({ title: i18n.t("Create account") }),
      },
      SignIn: {
        get screen() {
          return SignIn;
        },
        linking: "welcome/sign-in",
        options: () => ({ title: i18n.t("Sign in") }),
      },
    },
  },
  Always: {
    screens: {
      ServerAddress: {
        get screen() {
          return ServerAddress;
        },
        linking: "welcome/server",
        options: () => ({ title: i18n.t("Server") }),
      },
    },
  },
};
