import * as Sentry from "@sentry/react-native";
import { Platform } from "react-native";
import { scrubCrashReport } from "@/rules/crash/scrub";

// The integrations that catch unhandled errors or make their stacks readable. No others run.
const INTEGRATIONS = [
  "ReactNativeErrorHandlers",
  "GlobalHandlers",
  "Dedupe",
  "RewriteFrames",
  "DebugMeta",
];

export function startSentry(dsn) {
  Sentry.init({
    dsn,
    // The native SDKs send reports of their own, which would not pass through `beforeSend`.
    enableNative: false,
    enableAutoSessionTracking: false,
    sendClientReports: false,
    sendDefaultPii: false,
    maxBreadcrumbs: 0,
    initialScope: { tags: { os: `${Platform.OS} ${Platform.Version}` } },
    integrations: (defaults) => defaults.filter(({ name }) => INTEGRATIONS.includes(name)),
    beforeSend: scrubCrashReport,
  });
  return (error) =>
    Sentry.captureException(error, { mechanism: { type: "render", handled: false } });
}
