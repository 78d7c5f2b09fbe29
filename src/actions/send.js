import { startJobOnTab } from "@/actions/job";
import { t } from "@/constants/strings";
import { idsOf } from "@/rules/item/shape";
import { VIEWS } from "@/rules/units/conversion";
import { sendAsCsv } from "@/services/send/asCsv";
import { sendAsPdf } from "@/services/send/asPdf";
import { sendAsText } from "@/services/send/asText";
import { offerChoices } from "@/stores/useFeedbackStore";

// Each `send` gives the message for its outcome, if it needs one.
const FORMATS = {
  text: {
    icon: "message-text-outline",
    send: async (ids, _, job) => (await sendAsText(ids, job)).copied && t("detail.copied"),
  },
  csv: { icon: "table", send: (ids, _, job) => sendAsCsv(ids, job) },
  pdf: {
    icon: "file-pdf-box",
    async send(ids, view, job) {
      const { missingPhotos: count } = await sendAsPdf(ids, view, job);
      return count > 0 && t("send.missingPhotos", { count });
    },
  },
};

const askForFormat = (count) =>
  offerChoices({
    title: t("send.title", { count }),
    choices: Object.entries(FORMATS).map(([value, { icon }]) => ({
      value,
      icon,
      label: t(`send.formats.${value}.name`),
      hint: t(`send.formats.${value}.hint`),
    })),
  });

const askForView = () =>
  offerChoices({
    title: t("send.unitsTitle"),
    choices: VIEWS.map((value) => ({ value, label: t(`views.${value}`) })),
  });

/** Asks how to send the entries' items, and sends them in this order. */
export async function offerToSend(entries) {
  const format = await askForFormat(entries.length);
  const view = format === "pdf" ? await askForView() : "asEntered";
  if (!format || !view) return;
  await startJobOnTab((job) => FORMATS[format].send(idsOf(entries), view, job), "sendFailed");
}
