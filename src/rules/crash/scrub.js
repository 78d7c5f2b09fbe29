const CODE_FILE = /\.(?:js|bundle|jsbundle|hbc)(?:\?|$)/;

function scrubException({ type, value = "", mechanism, stacktrace }) {
  // A message that spans lines is parsed as if its lines were frames.
  const isCode = (frame) =>
    CODE_FILE.test(frame.filename) &&
    frame.lineno !== undefined &&
    !value.includes(`:${frame.lineno}:${frame.colno}`);
  const frames = (stacktrace?.frames ?? []).filter(isCode).map((frame) => ({
    filename: frame.filename,
    function: frame.function,
    lineno: frame.lineno,
    colno: frame.colno,
    in_app: frame.in_app,
  }));
  return {
    type: /^\w*(?:Error|Exception|Failure|Rejection)$/.test(type) ? type : "Error",
    mechanism: { type: mechanism?.type ?? "generic", handled: false },
    stacktrace: { frames },
  };
}

/**
 * A crash report rebuilt from the fields known to be free of the user's data. Error messages go
 * too, since libraries quote their input in them. Null for an event that is not an error.
 */
export function scrubCrashReport(event) {
  if (!event.exception?.values?.length) return null;
  const { event_id, timestamp, platform, level, release, environment, sdk, debug_meta } = event;
  return {
    ...{ event_id, timestamp, platform, level, release, environment, sdk, debug_meta },
    tags: { os: event.tags?.os },
    exception: { values: event.exception.values.map(scrubException) },
  };
}
