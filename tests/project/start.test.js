import { execFile } from "node:child_process";
import fs from "node:fs";
import http from "node:http";
import os from "node:os";
import path from "node:path";
import { promisify } from "node:util";

const ROOT = path.join(__dirname, "../..");
const SESSION = { auth: { sessionSecret: "made-up", username: "sam" } };

const answerWith = (meActor) => (_, response) =>
  response.setHeader("content-type", "application/json").end(JSON.stringify({ data: { meActor } }));
const knowsUser = answerWith({ __typename: "User", id: "1", username: "sam" });

/** The mode that the command runs in, and whether the stand-in for Expo's server was asked. */
async function run({ command = "start", state = SESSION, answer = knowsUser, env }) {
  const home = fs.mkdtempSync(path.join(os.tmpdir(), "expo-home-"));
  fs.writeFileSync(path.join(home, "state.json"), JSON.stringify(state));
  let wasAsked = false;
  const server = http.createServer(answer).on("request", () => (wasAsked = true));
  await new Promise((resolve) => server.listen(0, "127.0.0.1", resolve));
  try {
    const { stdout } = await promisify(execFile)(process.execPath, ["scripts/expo.js", command], {
      cwd: ROOT,
      // Nothing is inherited, so no real session, token or proxy comes into it.
      env: {
        NODE_OPTIONS: "--require ./tests/standIns/expoCommand.js",
        EXPO_STAND_IN: `http://127.0.0.1:${server.address().port}`,
        __UNSAFE_EXPO_HOME_DIRECTORY: home,
        ...env,
      },
    });
    return [stdout.trim(), wasAsked];
  } finally {
    server.close().closeAllConnections();
    fs.rmSync(home, { recursive: true });
  }
}

test.each([
  ["signed in", {}, "online", true],
  ["not signed in", { state: {} }, "offline", false],
  ["with a session that has ended", { answer: answerWith(null) }, "offline", true],
  ["with a connection that drops", { answer: ({ socket }) => socket.destroy() }, "offline", true],
  ["with a server that never answers", { answer: () => {} }, "offline", true],
  ["told to stay offline", { env: { EXPO_OFFLINE: "1" } }, "offline", false],
  ["exporting", { command: "export" }, "offline", false],
])("Expo's mode when %s", async (_, world, mode, wasAsked) => {
  // Served in parts, the app would break in Expo Go away from the computer.
  expect(await run(world)).toEqual([`${mode} whole`, wasAsked]);
});
