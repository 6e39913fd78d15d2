import { ROW } from './print-style';

// Room for lines, with enough to spare for US Letter and for the closing notes.
const ROOM = { first: 600, later: 820 };

// How many average Latin letters surely fit across the description column.
const LETTERS = { title: 46, detail: 58 };
const WIDE_LETTER = /[MW@%\u0e00-\u{10ffff}]/gu;
const CAPITAL_LETTER = /[\p{Lu}mw]/gu;

export interface Page<Line> {
  readonly number: number;
  readonly isLast: boolean;
  readonly lines: readonly Line[];
}

/** What a line has in the description column. */
interface Description {
  readonly title: string;
  readonly details: readonly string[];
}

/**
 * WebKit, which makes the PDF on an iPhone, doesn't repeat a table's head across pages, so each
 * page is a table of its own. Heights are estimates on the tall side, and no text is ever cut.
 */
export async function* pagesOf<Line>(
  all: AsyncIterable<Line> | Iterable<Line>,
  describe: (line: Line) => Description,
): AsyncGenerator<Page<Line>> {
  let [number, room] = [1, ROOM.first];
  let lines: Line[] = [];
  for await (const line of all) {
    const height = heightOf(describe(line));
    if (lines.length > 0 && height > room) {
      yield { number, isLast: false, lines };
      [number, room, lines] = [number + 1, ROOM.later, []];
    }
    lines.push(line);
    room -= height;
  }
  yield { number, isLast: true, lines };
}

function heightOf({ title, details }: Description): number {
  const titleRows = Math.ceil(widthOf(title) / LETTERS.title);
  const detailRows = Math.ceil(widthOf(details.join(' · ')) / LETTERS.detail);
  // The date has the line's id under it, so no row is shorter than two lines of text.
  return titleRows * ROW.title + Math.max(detailRows, 1) * ROW.detail + 2 * ROW.padding + 1;
}

function widthOf(text: string): number {
  const count = (pattern: RegExp): number => text.match(pattern)?.length ?? 0;
  return text.length + count(WIDE_LETTER) + count(CAPITAL_LETTER) / 3;
}
