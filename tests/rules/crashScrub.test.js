import { scrubCrashReport } from "@/rules/crash/scrub";

test("a report keeps the error's type and its code frames, and nothing of the user's", () => {
  const code = {
    filename: "app:///main.jsbundle",
    function: "save",
    lineno: 1,
    colno: 99,
    in_app: true,
  };
  const report = scrubCrashReport({
    event_id: "1",
    message: "SECRET",
    user: { id: "SECRET" },
    extra: { item: "SECRET" },
    breadcrumbs: [{ message: "SECRET" }],
    contexts: { device: { name: "SECRET" } },
    tags: { os: "ios 27", other: "SECRET" },
    exception: {
      values: [
        {
          type: "TypeError",
          value: "Bad notes: \n at SECRET (shelf.js:3:4)",
          mechanism: { type: "onunhandledrejection", handled: true, data: { item: "SECRET" } },
          stacktrace: {
            frames: [
              { ...code, vars: { name: "SECRET" } },
              { filename: "shelf.js", function: "SECRET", lineno: 3, colno: 4 },
              { filename: "SECRET.example", function: "SECRET" },
            ],
          },
        },
        { type: "SECRET shelf" },
      ],
    },
  });
  expect(JSON.stringify(report)).not.toContain("SECRET");
  expect(report.exception.values[0]).toEqual({
    type: "TypeError",
    mechanism: { type: "onunhandledrejection", handled: false },
    stacktrace: { frames: [code] },
  });
});

test("an event that is not an error is dropped", () => {
  expect(scrubCrashReport({ message: "hello" })).toBeNull();
});
