// Preloaded into Expo's command line. Its server is the one at EXPO_STAND_IN, and no command but
// `whoami` runs: each prints the modes that it was given.
const CLI = require.resolve("expo/bin/cli");

const bundling = () => (process.env.EXPO_NO_METRO_LAZY === "1" ? "whole" : "lazy");

const replace = (file, exports) => (require.cache[file] = { id: file, loaded: true, exports });

if (process.argv[2] === "whoami") {
  replace(require.resolve("@expo/cli/build/src/api/endpoint", { paths: [CLI] }), {
    getExpoApiBaseUrl: () => process.env.EXPO_STAND_IN,
    getExpoWebsiteBaseUrl: () => process.env.EXPO_STAND_IN,
  });
} else {
  replace(CLI, {});
  process.on("exit", () =>
    console.log(process.env.EXPO_OFFLINE === "1" ? "offline" : "online", bundling()),
  );
}
