// One long job at a time, with its progress and its outcome.
import { t } from "@/constants/strings";
import { describeFailure, failureCode } from "@/rules/common/errors";
import { askUser, hideResult, tellFailure, tellUser } from "@/stores/useFeedbackStore";
import { useJobStore } from "@/stores/useJobStore";

// Progress is shown in steps of this many percent, since each one costs a render.
const PROGRESS_STEP = 4;
const QUIET_FOR = 1000;

const { getState, setState } = useJobStore;

function showProgress(step, fraction) {
  const percent = Math.floor((fraction * 100) / PROGRESS_STEP) * PROGRESS_STEP;
  const shown = getState().progress;
  if (shown?.step !== step || shown.percent !== percent) setState({ progress: { step, percent } });
}

/** Runs `work(onProgress)`, a change that cannot be stopped. Its progress shows once it has taken a second. */
export async function withLateProgress(step, work) {
  const startedAt = Date.now();
  try {
    return await work(
      (fraction) => Date.now() - startedAt >= QUIET_FOR && showProgress(step, fraction),
    );
  } finally {
    if (getState().progress?.step === step) setState({ progress: null });
  }
}

/** The job stops at its next checkpoint. Past its commit it finishes, and says so. */
export function stopJob() {
  const { stopper, progress } = getState();
  if (!stopper) return;
  stopper.abort();
  setState({ progress: { step: "stopping", percent: progress?.percent ?? 0 } });
}

async function askAndStop() {
  const shouldStop = await askUser({
    icon: "progress-close",
    title: t("backup.stopTitle"),
    lines: [t("backup.stopText")],
    yes: t("backup.stop"),
    no: t("backup.stay"),
  });
  if (shouldStop) stopJob();
  return shouldStop;
}

/** The job waits at its next checkpoint for the answer. */
export function askToStopJob() {
  const pause = askAndStop().finally(() => setState({ pause: null }));
  setState({ pause });
  return pause;
}

/** A question in mid-job, during which nothing is working. */
export function askInJob(question) {
  setState({ progress: null });
  return askUser(question);
}

/**
 * `flow(job)` gives the message for its success, or nothing if the user backed out. A failure stays
 * on the screen, or is told if that was left. The recovery screen has no `navigation`.
 */
export async function startJob(flow, fallback, navigation) {
  if (getState().stopper) return;
  const stopper = new AbortController();
  setState({ stopper, failure: null });
  hideResult();
  try {
    const message = await flow({
      signal: stopper.signal,
      onProgress: showProgress,
      pause: () => getState().pause,
      isRecovery: !navigation,
    });
    if (message) tellUser(message);
  } catch (error) {
    // If the answer is to leave, the failure has to be told elsewhere.
    const hasLeft = await getState().pause;
    const code = failureCode(error);
    if (hasLeft || code === "cancelled" || navigation?.isFocused() === false)
      tellFailure(error, fallback);
    else if (code === "needsPremium") navigation.navigate("Paywall");
    else setState({ failure: describeFailure(error, fallback) });
  }
  setState({ stopper: null, progress: null });
}

/** A tab has no place that keeps a failure, so it is told as the outcome. */
export const startJobOnTab = (flow, fallback) =>
  startJob((job) =>
    flow(job).catch((error) => {
      const { title, detail } = describeFailure(error, fallback);
      return detail ? `${title}. ${detail}` : title;
    }),
  );

export const forgetJobFailure = () => setState({ failure: null });
