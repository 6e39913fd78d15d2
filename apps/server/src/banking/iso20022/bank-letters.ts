import anyAscii from 'any-ascii';

const STAND_INS: Readonly<Partial<Record<string, string>>> = {
  '&': '+',
  '"': "'",
  '`': "'",
  '@': '(at)',
  '%': 'pct',
  $: 'USD',
  _: '-',
  ';': ',',
  '!': '.',
  '[': '(',
  ']': ')',
};

/** In the small Latin set that SEPA and SWIFT share. Empty if nothing of the text can be written. */
export function inBankLetters(text: string): string {
  return anyAscii(text)
    .replace(/[^A-Za-z0-9/?:().,'+ -]/g, (character) => STAND_INS[character] ?? ' ')
    .replace(/ +/g, ' ')
    .trim();
}
