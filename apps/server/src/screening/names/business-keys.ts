// Ways in which a business goes by a name that has few of its words: its initials, its proper part
// alone, and a translation. A list transliterates the proper part and translates the trade, so
// "Canglan Shipping" shares only its first word with the original.
import { BODY_WORDS, LEGAL_FORMS, TRADE_WORDS } from './vocabulary';
import { isGeneric, isMajor, joinedSound, type Word } from './words';

/** Two names match if one seeks a key that the other has. */
interface Keys {
  readonly has: string[];
  readonly seeks: string[];
}

const MIN_PROPER_LENGTH = 5;
const MAX_SYLLABLES = 4;
/** Makes a Russian place name into an adjective. */
const ADJECTIVE_ENDING = /sk(i|aia|oe)$/;

export function businessKeysOf(words: readonly Word[]): Keys {
  const keys: Keys = { has: [], seeks: [] };
  const relate = (own: string, other: string, value: string): void => {
    keys.has.push(`${own} ${value}`);
    keys.seeks.push(`${other} ${value}`);
  };
  const major = words.filter(isMajor);
  const [first, second] = major;
  if (!first) return keys;

  if (!second) relate('acronym', 'initials', first.text);
  // Many people have three names, so three initials count only with some sign of an organisation.
  const isOrganisation =
    major.length < words.length ||
    major.some(({ text }) => TRADE_WORDS.has(text) || BODY_WORDS.has(text));
  if (major.length >= (isOrganisation ? 3 : 4) && first.script !== 'syllables') {
    relate('initials', 'acronym', major.map(({ text }) => text[0]).join(''));
  }

  const proper = major.filter((word) => !TRADE_WORDS.has(word.text) && !isGeneric(word));
  const sound = joinedSound(proper);
  if (sound.length >= MIN_PROPER_LENGTH && proper.length < major.length) {
    relate('with trade', 'original', sound);
    if (proper.length === 1) relate('with trade', 'alone', sound);
  }
  const isTranslated =
    first.script === 'latin' && proper.length > 1 && proper.length < major.length;
  if (isTranslated && first.sound.length >= MIN_PROPER_LENGTH && proper[0] === first) {
    relate('with trade', 'original', first.sound);
  }
  if (!second) relate('alone', 'with trade', sound);
  // A company that puts a listed name first is often its subsidiary.
  const isCompany = words.some(({ text }) => LEGAL_FORMS.has(text));
  if (second && isCompany && proper[0] === first && first.sound.length > MIN_PROPER_LENGTH) {
    relate('leading', 'only', first.sound);
  }
  if (!second) relate('only', 'leading', sound);
  for (const start of originalStarts(words)) relate('original', 'with trade', start);
  return keys;
}

/** What the proper part may be, of a name in another script that looks like a business's. */
function originalStarts(words: readonly Word[]): string[] {
  const script = words[0]?.script;
  const major = words.filter(isMajor);
  if (script === 'syllables') {
    const most = words.length > MAX_SYLLABLES ? MAX_SYLLABLES + 1 : 0;
    return Array.from({ length: most }, (_, last) => joinedSound(words.slice(0, last + 1)));
  }
  if (script === 'latin' || major.length === words.length || major.length < 2) return [];
  return major.flatMap(({ sound }, at) => [
    ...[sound, sound.replace(ADJECTIVE_ENDING, '')],
    joinedSound(major.slice(at, at + 2)),
  ]);
}
