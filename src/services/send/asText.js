import { TRANSFER_LIMITS } from "@/constants/transfer";
import { DECIMAL_MARK } from "@/device/locale";
import { shareText } from "@/device/sharing";
import { itemAsText } from "@/rules/shareText";
import { passCheckpoint } from "@/services/job";
import { overLimit, readChosenItems } from "@/services/send/chosenItems";

const BETWEEN_ITEMS = "\n\n---\n\n";

/** One message for all the items. Gives what `shareText` does. */
export async function sendAsText(ids, job = {}) {
  const texts = [];
  await readChosenItems(ids, job, (items) => {
    texts.push(
      ...items.map((item) => itemAsText(item, item.categoryName, "asEntered", DECIMAL_MARK)),
    );
    if (texts.join(BETWEEN_ITEMS).length > TRANSFER_LIMITS.textCharacters)
      throw overLimit("textTooLong");
  });
  await passCheckpoint(job, "sharing", 1);
  return shareText(texts.join(BETWEEN_ITEMS));
}
