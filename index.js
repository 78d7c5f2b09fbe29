// First: phones have no `crypto`, and ids need it.
import "react-native-get-random-values";
import { registerRootComponent } from "expo";
import { App } from "@/App";
import { startCrashReports } from "@/device/crash/reports";
import { launchOnce } from "@/actions/launch";

// Before the first render, so that the database opens meanwhile.
launchOnce();
registerRootComponent(App);
// Last: it loads its code through Expo, which has to be running.
startCrashReports();
