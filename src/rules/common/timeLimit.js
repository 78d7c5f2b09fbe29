import { AppFailure } from "@/rules/common/errors";

/** The promise's outcome, or a rejection once `milliseconds` have passed or `signal` is aborted. */
export function withinTime(promise, milliseconds, signal) {
  let timer;
  const givenUp = new Promise((_, reject) => {
    timer = setTimeout(() => reject(new Error("No answer in time")), milliseconds);
    signal?.addEventListener("abort", () => reject(new AppFailure("cancelled")));
  });
  return Promise.race([promise, givenUp]).finally(() => clearTimeout(timer));
}
