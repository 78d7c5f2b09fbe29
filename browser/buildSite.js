const { execFileSync } = require("node:child_process");
const fs = require("node:fs");
const os = require("node:os");
const path = require("node:path");

const root = path.join(__dirname, "..");

/** Exports the production web build into `folder` of its `project`, and gives its full path. */
function buildSite(folder, { sentryDsn = "", project = "." } = {}) {
  execFileSync(
    process.execPath,
    [path.join(root, "scripts/expo.js"), "export", "--platform", "web", "--output-dir", folder],
    {
      cwd: path.join(root, project),
      env: { ...process.env, EXPO_PUBLIC_SENTRY_DSN: sentryDsn },
      stdio: ["ignore", "ignore", "inherit"],
    },
  );
  return path.join(root, project, folder);
}

/** The web build of another commit, by that commit's own scripts. It is kept for the next time. */
function buildCommit(commit) {
  const run = (command, words, cwd) =>
    execFileSync(command, words, { cwd, stdio: ["ignore", "pipe", "inherit"] });
  const hash = run("git", ["rev-parse", "--verify", `${commit}^{commit}`], root)
    .toString()
    .trim();
  // Outside the project, so that its bundler and tests do not see the copy.
  const folder = path.join(os.tmpdir(), `measurement-organizer-${hash}`);
  if (!fs.existsSync(folder)) {
    run("git", ["clone", "--quiet", "--no-checkout", root, folder]);
    run("git", ["checkout", "--quiet", hash], folder);
  }
  const site = path.join(folder, "dist");
  if (!fs.existsSync(path.join(site, "index.html"))) run("npm", ["run", "build:web"], folder);
  return site;
}

module.exports = { buildCommit, buildSite };
