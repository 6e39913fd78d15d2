/** Letters whose accent is part of the letter, so that Unicode normalisation leaves it on. */
const PLAIN_LETTERS: Readonly<Record<string, string>> = {
  ß: 'ss',
  æ: 'ae',
  đ: 'd',
  ð: 'd',
  ı: 'i',
  ł: 'l',
  ø: 'o',
  œ: 'oe',
  ς: 'σ',
};

/** What an iPhone's keyboard types for the apostrophe in O'Brien. */
const CURLY_APOSTROPHE = /[‘’ʼ]/g;

/** Folds case and accents, so that "zurich" finds "Zürich". Apply it to both sides of a match. */
export function toSearchText(text: string): string {
  return text
    .normalize('NFKD')
    .toLowerCase()
    .replace(/[\u0300-\u036f]/g, '')
    .replace(/[ßæđðıłøœς]/g, (letter) => PLAIN_LETTERS[letter] ?? letter)
    .replace(CURLY_APOSTROPHE, "'")
    .normalize('NFC');
}
