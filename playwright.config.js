const { defineConfig } = require("@playwright/test");
const { launchOptions, PHONE } = require("./browser/chromium");

module.exports = defineConfig({
  testDir: "e2e",
  globalSetup: "./e2e/support/buildSites.js",
  fullyParallel: true,
  workers: "75%",
  timeout: 120000,
  expect: { timeout: 15000 },
  forbidOnly: Boolean(process.env.CI),
  reporter: "list",
  use: { ...PHONE, launchOptions, actionTimeout: 15000, screenshot: "only-on-failure" },
});
