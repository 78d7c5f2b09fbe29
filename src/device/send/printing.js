import { printToFileAsync } from "expo-print";
import { FOLDERS } from "@/constants/files";
import { releaseUri, writeBase64 } from "@/device/files/store";
import { withinTime } from "@/rules/common/timeLimit";
import { PAGE_MARGIN } from "@/rules/send/paper";

// For iOS, whose printer does not take them from the page's CSS.
const MARGINS = { top: PAGE_MARGIN, right: PAGE_MARGIN, bottom: PAGE_MARGIN, left: PAGE_MARGIN };

// The library never answers if the system ends its web process.
const PATIENCE = 120000;

/** Prints a page to an outgoing file, unless `signal` stops it. Gives whether there is a file to share. */
export async function printPage(html, { width, height }, name, signal) {
  // As base64, because Expo Go on Android keeps the printed file out of the app's reach.
  const printed = printToFileAsync({ html, width, height, margins: MARGINS, base64: true }).then(
    async ({ uri, base64 }) => {
      await releaseUri(uri).catch(() => {});
      return base64;
    },
  );
  await writeBase64(FOLDERS.outgoing, name, await withinTime(printed, PATIENCE, signal));
  return true;
}
