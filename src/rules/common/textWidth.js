// For what must be laid out in one pass, or cannot measure its text. About as the system fonts set it, on the wide side.
const WIDTHS = [
  [/[ .,:;'′|ijl]/, 0.36],
  [/[mwMW%@]/, 0.96],
  [/[a-z0-9/"-]/, 0.6],
  [/[ -~À-ɏ]/, 0.75],
  [/\p{Extended_Pictographic}/u, 1.25],
];

/** In multiples of the font size. Other letters, such as East Asian ones, are square. */
export const widthInEms = (text) =>
  [...text].reduce(
    (sum, letter) => sum + (WIDTHS.find(([kind]) => kind.test(letter))?.[1] ?? 1),
    0,
  );
