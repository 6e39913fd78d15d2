import { TextDecoder } from '@exodus/bytes/encoding.js';
import { Refusal } from '@mca/core/messages';
import { getEncoding } from 'encoding-sniffer';
import { SaxesParser } from 'saxes';

/** Names are local: banks differ on namespaces and prefixes, and some get them wrong. */
export interface Element {
  readonly name: string;
  readonly parent: Element | undefined;
  /** `Ccy`, which is the only attribute that these messages have. */
  readonly currencyCode: string;
  readonly children: Element[];
  readonly line: number;
  text: string;
}

export type Chunks = AsyncIterable<Uint8Array> | Iterable<Uint8Array>;

// Together these bound the memory that any file can take.
const MAX_DEPTH = 64;
const MAX_ELEMENTS_HELD = 400_000;
const MAX_CHARACTERS_HELD = 8_000_000;
const MAX_CHARACTERS_BETWEEN_TAGS = 1_000_000;

export function unreadable(cause: string, place?: Pick<Element, 'line'>): Refusal {
  return Refusal.plain('bad_bank_file', place ? `Line ${place.line}: ${cause}` : cause);
}

export function entryTooLarge(place: Pick<Element, 'line'>): Refusal {
  return unreadable('One entry or header is too large. Ask the bank for smaller batches', place);
}

/** Offers each element to `take` as it ends. One that is taken is let go, with all that it holds. */
export async function readXml(chunks: Chunks, take: (element: Element) => boolean): Promise<void> {
  const parser = new SaxesParser();
  const heldOutside: { elements: number; characters: number }[] = [];
  let held = { elements: 0, characters: 0 };
  let open: Element | undefined;
  let lastTagAt = 0;

  function hold(text: string): string {
    held.characters += text.length;
    if (held.elements > MAX_ELEMENTS_HELD || held.characters > MAX_CHARACTERS_HELD) {
      throw entryTooLarge(parser);
    }
    return copyOf(text);
  }

  parser.on('error', ({ message }) => {
    throw unreadable(`The file isn't well-formed XML, at ${clipped(message, 200)}`);
  });
  parser.on('doctype', () => {
    throw unreadable('The file has a DOCTYPE or entity declarations, which no bank file needs');
  });
  parser.on('opentag', (tag) => {
    if (heldOutside.push(held) > MAX_DEPTH) throw unreadable('Elements nest too deeply', parser);
    held = { elements: held.elements + 1, characters: held.characters };
    lastTagAt = parser.position;
    if (open) open.text = '';
    open = {
      name: hold(tag.name.slice(tag.name.indexOf(':') + 1)),
      parent: open,
      currencyCode: hold(tag.attributes.Ccy ?? ''),
      children: [],
      line: parser.line,
      text: '',
    };
    // The parser would keep them until the element ends.
    tag.attributes = {};
  });
  for (const event of ['text', 'cdata'] as const) {
    parser.on(event, (text) => {
      if (open?.children.length === 0) open.text += text;
    });
  }
  parser.on('closetag', () => {
    const heldBefore = heldOutside.pop();
    if (!open || !heldBefore) return;
    lastTagAt = parser.position;
    open.text = hold(open.text);
    if (take(open)) held = heldBefore;
    else open.parent?.children.push(open);
    open = open.parent;
  });

  let written = 0;
  for await (const text of textOf(chunks)) {
    parser.write(text);
    if ((written += text.length) - lastTagAt > MAX_CHARACTERS_BETWEEN_TAGS) {
      throw unreadable('One text or tag has over a million characters', parser);
    }
  }
  parser.close();
}

async function* textOf(chunks: Chunks): AsyncGenerator<string> {
  let decoder: InstanceType<typeof TextDecoder> | undefined;
  for await (const chunk of chunks) {
    // Node's own decoder takes windows-1252 for Latin-1, and so loses € and Š.
    decoder ??= new TextDecoder(getEncoding(chunk, { defaultEncoding: 'utf8' }), { fatal: true });
    yield decoded(decoder, chunk);
  }
  if (!decoder) throw unreadable('The file is empty');
  yield decoded(decoder);
}

function decoded(decoder: InstanceType<typeof TextDecoder>, chunk?: Uint8Array): string {
  try {
    return decoder.decode(chunk, { stream: chunk !== undefined });
  } catch {
    const encoding = decoder.encoding.toUpperCase();
    throw unreadable(
      `The file isn't ${encoding} text, and declares no other known encoding. Download it again`,
    );
  }
}

/** V8 keeps a slice as a view of the whole text, which then can't be freed. Joining copies it. */
function copyOf(slice: string): string {
  return slice && ` ${slice}`.slice(1);
}

/** The elements at a path such as `Acct/Id/IBAN`. */
export function all(element: Element | undefined, path: string): Element[] {
  let found = element ? [element] : [];
  for (const step of path.split('/')) {
    found = found.flatMap(({ children }) => children.filter(({ name }) => name === step));
    if (found.length === 0) break;
  }
  return found;
}

export function first(element: Element | undefined, path: string): Element | undefined {
  return all(element, path)[0];
}

/** The text at every one of the paths, as one printable line. Undefined if there is none. */
export function textAt(element: Element | undefined, ...paths: string[]): string | undefined {
  const texts = paths.flatMap((path) => all(element, path).map(({ text }) => text));
  const line = texts.join(' ').replace(/[\s\p{Cc}\u202a-\u202e\u2066-\u2069]+/gu, ' ');
  return line.trim() || undefined;
}

/** Cuts between characters, never inside one. */
export function clipped(text: string, maxLength: number): string {
  return copyOf(text.slice(0, maxLength).replace(/\p{Cs}$/u, ''));
}
