import { FOLDERS } from "@/constants/files";
import { openWriter } from "@/device/files/store";
import { DECIMAL_MARK } from "@/device/locale";
import { csvHeader, csvLines } from "@/rules/send/csv";
import { readChosenItems } from "@/services/send/chosenItems";
import { sendFile } from "@/services/send/outgoingFile";

async function writeLines(writer, ids, job) {
  let written = 0;
  await writer.write(csvHeader(DECIMAL_MARK));
  await readChosenItems(ids, job, async (items) => {
    await writer.write(csvLines(items, written, DECIMAL_MARK));
    written += items.length;
  });
}

export const sendAsCsv = (ids, job = {}) =>
  sendFile("csv", job, async (name) => {
    const writer = await openWriter(FOLDERS.outgoing, name);
    await writeLines(writer, ids, job).finally(() => writer.close());
    return true;
  });
