// The Expo command line, set to work without internet unless EXPO_OFFLINE says otherwise.
const { spawnSync } = require("node:child_process");

const CLI = require.resolve("expo/bin/cli");
const PATIENCE_MS = 8000;

// `whoami` asks Expo's server only when it has a session to show. On SIGTERM it would exit with 0.
function isSignedInAndOnline() {
  const options = { stdio: "ignore", timeout: PATIENCE_MS, killSignal: "SIGKILL" };
  return spawnSync(process.execPath, [CLI, "whoami"], options).status === 0;
}

// An iPhone's Expo Go opens only a server of its own account, and an offline one names no account.
function startsOnline() {
  if (isSignedInAndOnline()) return true;
  console.error("Starting offline. An iPhone needs internet and `npx expo login` first.");
  return false;
}

process.env.EXPO_NO_TELEMETRY ??= "1";
// Or Expo Go would fetch parts of the app at their first use, which fails away from the computer.
process.env.EXPO_NO_METRO_LAZY ??= "1";
process.env.EXPO_OFFLINE ??= process.argv[2] === "start" && startsOnline() ? "0" : "1";

require(CLI);
