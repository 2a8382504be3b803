import "./platformSetup";
import { registerRootComponent } from "expo";
import { App } from "./App";
import { startWithNewestBuild } from "./src/services/device/serviceWorker";

startWithNewestBuild(() => registerRootComponent(App));
