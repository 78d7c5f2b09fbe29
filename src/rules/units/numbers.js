/** The shortest decimal that reads back as `value`, never with an exponent. */
export function plainDecimal(value) {
  const [digits, exponent] = String(value).split("e-");
  return exponent ? `0.${"0".repeat(exponent - 1)}${digits.replace(".", "")}` : digits;
}

export const showNumber = (value, decimalMark) => plainDecimal(value).replace(".", decimalMark);

/** Keeps each number on one line with its fraction and its unit. */
export const unbroken = (text) => text.replace(/(\d) /g, "$1\u00a0");
