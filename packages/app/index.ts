// Styles are created on import, so the themes must be registered first.
import { registerRootComponent } from "expo";
import { App } from "./sources/app/App";
import { beginLaunch } from "./sources/app/launch";
import { startCrashReports } from "./sources/crash/report";
import "./sources/unistyles";

beginLaunch();
startCrashReports();
registerRootComponent(App);
