const UNIT_AT_END = / (?:mm|cm|in)$/;

/** A key's text put at the caret or over the selection. A unit takes the place of one just typed. */
export function withKeyTyped(text, selection, typed) {
  const { start = text.length, end = start } = selection ?? {};
  const before = text.slice(0, start);
  const head = (UNIT_AT_END.test(typed) ? before.replace(UNIT_AT_END, "") : before) + typed;
  return { value: head + text.slice(end), caret: head.length };
}
