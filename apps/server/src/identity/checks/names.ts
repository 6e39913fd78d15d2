import anyAscii from 'any-ascii';

/**
 * Whether an account may go by this name, given the one on a document. Case, accents, punctuation
 * and order may differ, and middle names may be left out. Nothing may be added.
 */
export function agreesWith(documentName: string, accountName: string): boolean {
  const [known, given] = [wordsOf(documentName), wordsOf(accountName)];
  if (known.length === 0) return documentName === accountName;
  const ends = known.filter((_word, at) => at === 0 || at === known.length - 1);
  return given.every((word) => known.includes(word)) && ends.every((word) => given.includes(word));
}

function wordsOf(name: string): string[] {
  return (
    anyAscii(name)
      .toLowerCase()
      .replace(/['`]/g, '')
      .match(/[a-z\d]+/g) ?? []
  );
}
