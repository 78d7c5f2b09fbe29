// Each flow takes a job and gives the message for its outcome, if it needs one.
import { startJobOnTab } from "@/actions/job";
import { t } from "@/constants/strings";
import { sendAsCsv } from "@/services/send/asCsv";
import { sendAsPdf } from "@/services/send/asPdf";
import { sendAsText } from "@/services/send/asText";

const FLOWS = {
  text: async (ids, _, job) => (await sendAsText(ids, job)).copied && t("detail.copied"),
  csv: (ids, _, job) => sendAsCsv(ids, job),
  async pdf(ids, view, job) {
    const { missingPhotos: count } = await sendAsPdf(ids, view, job);
    return count > 0 && t("send.missingPhotos", { count });
  },
};

export const runSend = (format, ids, view) =>
  startJobOnTab((job) => FLOWS[format](ids, view, job), "sendFailed");
