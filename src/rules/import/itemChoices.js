// What the user chose for single items, kept so that it outlasts a correction of the text.

/** @typedef {Map<string, { line: number, isTicked?: boolean, pair?: string, updates?: boolean }>} ItemChoices By an item's key. */

/** A key for each item that a change to its values, or to another line, leaves alone. */
export function keysOf(items) {
  const counts = new Map();
  return items.map(({ name, group }) => {
    const key = `${group ?? ""}\n${name}`;
    counts.set(key, (counts.get(key) ?? 0) + 1);
    return `${key}\n${counts.get(key)}`;
  });
}

/** Each item's choice. One whose name was corrected is known by its line. */
export function choicesFor(items, keys, chosen) {
  const present = new Set(keys);
  const byLine = new Map(
    [...chosen].filter(([key]) => !present.has(key)).map(([, choice]) => [choice.line, choice]),
  );
  return items.map(({ line }, at) => chosen.get(keys[at]) ?? byLine.get(line));
}

/** Whether a text is the one before with a part changed. An answer such as the unit must never carry over to another list. */
export function isCorrectionOf(before, text) {
  const shorter = Math.min(before.length, text.length);
  let [start, end] = [0, 0];
  while (start < shorter && before[start] === text[start]) start++;
  while (start + end < shorter && before.at(-1 - end) === text.at(-1 - end)) end++;
  return (start + end) * 2 > shorter;
}
