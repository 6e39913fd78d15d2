/** Normalising would make these digits, and turn a price tag's 19⁹⁹ into 1999. */
const NUMBER_BUT_NOT_DIGIT = /\p{No}/gu;

/** Undoes what keyboards and pasting add: wide forms, invisible marks, odd spaces, other digits. */
export function toPlainText(text: string): string {
  return text
    .replace(NUMBER_BUT_NOT_DIGIT, '\ufffd')
    .normalize('NFKC')
    .replace(/\p{Cf}/gu, '')
    .replace(/(?!\d)\p{Nd}/gu, toLatinDigit)
    .replace(/\s+/g, ' ')
    .trim();
}

/** Unicode keeps each script's digits in a run of ten from zero, and some of the runs adjoin. */
function toLatinDigit(digit: string): string {
  const point = digit.codePointAt(0) ?? 0;
  let first = point;
  while (/\p{Nd}/u.test(String.fromCodePoint(first - 1))) first -= 1;
  return String((point - first) % 10);
}
