// First, so that a crash during start-up is reported too.
import "./src/platform/crashReports";
import "./src/app/configureZod";
// Before the screens: it defines the background location task.
import "./src/app/runtime";
import "./src/platform/offlinePage/keepOffline";
import { registerRootComponent } from "expo";
import { App } from "./src/app/App";

registerRootComponent(App);
