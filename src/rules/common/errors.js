import { LIMITS } from "@/constants/limits";
import { t } from "@/constants/strings";

/** A failure that the app expects. Its code picks the message under "errors" in the locale file. */
export class AppFailure extends Error {
  constructor(code, detail = null) {
    // The message is only the code: a detail may quote the user's text.
    super(code);
    this.name = "AppFailure";
    this.code = code;
    this.detail = detail;
  }
}

export const failureCode = (error) => (error instanceof AppFailure ? error.code : null);

/** What to tell the user. `fallback` is the code to use for an error that the app did not raise. */
export function describeFailure(error, fallback) {
  const code = failureCode(error);
  const detail = code === "databaseDamaged" ? t("recovery.nextStep") : code && error.detail;
  return { title: t(`errors.${code ?? fallback}`, LIMITS), detail };
}

/** The message for what is wrong with one field. */
export const describeProblem = (code) => t(`problems.${code}`, LIMITS);
