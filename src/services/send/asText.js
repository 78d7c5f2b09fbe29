import { TRANSFER_LIMITS } from "@/constants/transfer";
import { DECIMAL_MARK } from "@/device/locale";
import { shareText } from "@/device/send/sharing";
import { BETWEEN_ITEMS, itemAsText } from "@/rules/send/message";
import { passCheckpoint } from "@/services/job";
import { overLimit, readChosenItems } from "@/services/send/chosenItems";

/** One message for all the items. Gives what `shareText` does. */
export async function sendAsText(ids, job = {}) {
  const texts = [];
  await readChosenItems(ids, job, (items) => {
    texts.push(...items.map((item) => itemAsText(item, "asEntered", DECIMAL_MARK)));
    if (texts.join(BETWEEN_ITEMS).length > TRANSFER_LIMITS.textCharacters)
      throw overLimit("textTooLong");
  });
  await passCheckpoint(job, "sharing", 1);
  return shareText(texts.join(BETWEEN_ITEMS));
}
