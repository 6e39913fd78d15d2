/** Letters whose accent is part of the letter, so that Unicode normalisation leaves it on. */
const PLAIN_LETTERS: Readonly<Record<string, string>> = {
  ß: 'ss',
  æ: 'ae',
  đ: 'd',
  ð: 'd',
  ħ: 'h',
  ı: 'i',
  ł: 'l',
  ŋ: 'n',
  ø: 'o',
  œ: 'oe',
  ŧ: 't',
  þ: 'th',
  ς: 'σ',
};

/** Spaces, apostrophes, hyphens and middle dots, which people leave out of a name or type otherwise. */
const JOINERS = /[ '‘’ʼʻ\-‐–·・]/g;

/**
 * Folds case, accents and gaps, so that "obrien" finds "O’Brien". Apply it to both sides of a match.
 * Transactions store their text in this form, so a change here needs a migration.
 */
export function toSearchText(text: string): string {
  return text
    .normalize('NFKD')
    .toLowerCase()
    .replace(/[\u0300-\u036f]/g, '')
    .replace(/[^ -~]/g, (letter) => PLAIN_LETTERS[letter] ?? letter)
    .normalize('NFC')
    .replace(JOINERS, '');
}

/**
 * The items that have every word of the search in their names. One with exactly that name comes
 * first, then those with a name or a word that starts with it. Otherwise they keep their order.
 */
export function searchIn<Item>(
  items: readonly Item[],
  search: string,
  namesOf: (item: Item) => readonly string[],
): readonly Item[] {
  const words = wordsOf(search);
  const whole = words.join('');
  if (whole === '') return items;

  function rankOf(item: Item): number {
    const names = namesOf(item).map(wordsOf);
    const joined = names.map((name) => name.join(''));
    return [
      joined.includes(whole),
      joined.some((name) => name.startsWith(whole)),
      names.flat().some((word) => word.startsWith(whole)),
      words.every((word) => joined.some((name) => name.includes(word))),
    ].indexOf(true);
  }

  return items
    .map((item) => ({ item, rank: rankOf(item) }))
    .filter(({ rank }) => rank !== -1)
    .sort((a, b) => a.rank - b.rank)
    .map(({ item }) => item);
}

function wordsOf(text: string): string[] {
  return text.split(/[\s.]+/).map(toSearchText);
}
