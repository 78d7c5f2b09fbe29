let reporter = Promise.resolve(null);

async function loadReporter(dsn) {
  const { startSentry } = await import("@/device/crash/sentry");
  return startSentry(dsn);
}

/** Loads Sentry in the background, and only when there is somewhere to report to. */
export function startCrashReports() {
  const dsn = process.env.EXPO_PUBLIC_SENTRY_DSN;
  if (dsn) reporter = loadReporter(dsn).catch(() => null);
}

export const reportRenderError = (error) => reporter.then((report) => report?.(error));
