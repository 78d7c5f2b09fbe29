const { serveFolder } = require("../../browser/chromium");
const { buildSite } = require("../../browser/buildSite");

const SENTRY_PORT = 18923;

// Builds and serves the app twice: as released, and with crash reports sent to this machine.
module.exports = async () => {
  const plain = await serveFolder(buildSite("dist"));
  const reporting = await serveFolder(
    buildSite(".cache/reporting", { sentryDsn: `http://key@127.0.0.1:${SENTRY_PORT}/1` }),
  );
  Object.assign(process.env, { APP_URL: plain.url, REPORTING_APP_URL: reporting.url, SENTRY_PORT });
  return () => [plain, reporting].forEach((server) => server.close());
};
