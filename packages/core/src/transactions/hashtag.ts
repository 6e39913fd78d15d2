import { Refusal } from '../messages';

export const MAX_TAGS = 10;
/** Different tags in one account. */
export const MAX_ACCOUNT_TAGS = 500;
export const MAX_RANGE_TAGGED = 10_000;

const MIN_LENGTH = 2;
const MAX_LENGTH = 30;

const INVISIBLE = /\p{Default_Ignorable_Code_Point}/gu;
/** What East Asian keyboards type for `#`, Latin letters and digits, and narrow kana. */
const OTHER_WIDTHS = /[\uff00-\uffef]+/g;
const WORD = /^(?!\p{M})[\p{L}\p{M}\p{Nd}_]*$/u;

function spelled(typed: string): string {
  return (
    typed
      .replace(INVISIBLE, '')
      // On all of the text, NFKC would take Thai vowels apart.
      .replace(OTHER_WIDTHS, (wide) => wide.normalize('NFKC'))
      .normalize('NFC')
      .trim()
      .replace(/^#/, '')
      // Lower-cased as it is, this would keep its dot as a separate mark.
      .replace(/İ/g, 'i')
      .toLowerCase()
      .normalize('NFC')
  );
}

/** The one spelling of a tag, with its `#`, so that `Trip` and `#trip` are the same. */
export function parseHashtag(typed: string): string {
  const word = spelled(typed);
  if (/\s/.test(word)) throw new Refusal('invalid_tag.spaces');
  if (!WORD.test(word)) throw new Refusal('invalid_tag.characters');
  const { length } = Array.from(word);
  if (length < MIN_LENGTH || length > MAX_LENGTH) {
    throw new Refusal('invalid_tag.length', { least: MIN_LENGTH, most: MAX_LENGTH });
  }
  return `#${word}`;
}

/** A tag for something with this name, such as `#new_york2027`. */
export function hashtagFrom(name: string, ending: string): string {
  const words = name.replace(INVISIBLE, '').match(/[\p{L}\p{Nd}][\p{L}\p{M}\p{Nd}]*/gu) ?? [];
  // Normalising can change the length, so it comes before the cut.
  const letters = Array.from(spelled(words.join('_')));
  const word = letters.slice(0, MAX_LENGTH - ending.length).join('');
  return parseHashtag((letters.length >= MIN_LENGTH && WORD.test(word) ? word : 'trip') + ending);
}

/** All the tags of one transaction, each once. */
export function parseHashtags(typed: readonly string[]): string[] {
  const tags = [...new Set(typed.map(parseHashtag))];
  checkTagCount(tags);
  return tags;
}

export function checkTagCount(tags: readonly string[]): void {
  if (tags.length > MAX_TAGS) {
    throw new Refusal('too_many_tags', { most: MAX_TAGS });
  }
}
