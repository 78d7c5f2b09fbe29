import { createTurns } from "@/rules/common/turns";
import { readTexts } from "@/services/item/finding";
import { wholeList } from "@/stores/useItemStore";
import { useTextStore } from "@/stores/useTextStore";

const inTurn = createTurns();

async function readMissing() {
  const { texts } = useTextStore.getState().read;
  const missing = (await wholeList()).filter((entry) => !texts.has(entry));
  await readTexts(missing, (text, entry) => texts.set(entry, text));
  useTextStore.setState({ hasFailed: false, ...(missing.length > 0 && { read: { texts } }) });
}

/** Reads the text behind More matches. If that fails, the plain results still work. */
export const catchUpTexts = () =>
  inTurn(readMissing).catch(() => useTextStore.setState({ hasFailed: true }));
