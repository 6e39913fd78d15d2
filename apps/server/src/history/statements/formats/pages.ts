import type { Line, Statement } from '../statement';
import { detailsOf, titleOf } from '../wording';

/** Heights in CSS pixels, which the style sheet uses too. */
export const ROW = { title: 16, detail: 14, padding: 5 } as const;

// Room for lines, with enough to spare for US Letter and for the closing notes.
const ROOM = { first: 600, later: 820 };

// How many average Latin letters surely fit across the description column.
const LETTERS = { title: 46, detail: 58 };
const WIDE_LETTER = /[MW@%\u0e00-\u{10ffff}]/gu;
const CAPITAL_LETTER = /[\p{Lu}mw]/gu;

export interface Page {
  readonly number: number;
  readonly isLast: boolean;
  readonly broughtMinor: bigint;
  readonly carriedMinor: bigint;
  readonly lines: readonly Line[];
}

/**
 * WebKit, which makes the PDF on an iPhone, doesn't repeat a table's head across pages, so each
 * page is a table of its own. Heights are estimates on the tall side, and no text is ever cut.
 */
export async function* pagesOf(statement: Statement): AsyncGenerator<Page> {
  let [number, broughtMinor, room] = [1, statement.openingMinor, ROOM.first];
  let lines: Line[] = [];
  for await (const line of statement.lines()) {
    const height = heightOf(line);
    const last = lines.at(-1);
    if (last && height > room) {
      yield { number, isLast: false, broughtMinor, carriedMinor: last.balanceMinor, lines };
      [number, broughtMinor, room, lines] = [number + 1, last.balanceMinor, ROOM.later, []];
    }
    lines.push(line);
    room -= height;
  }
  yield { number, isLast: true, broughtMinor, carriedMinor: statement.closingMinor, lines };
}

function heightOf(line: Line): number {
  const titleRows = Math.ceil(widthOf(titleOf(line)) / LETTERS.title);
  const detailRows = Math.ceil(widthOf(detailsOf(line).join(' · ')) / LETTERS.detail);
  // The date has the line's id under it, so no row is shorter than two lines of text.
  return titleRows * ROW.title + Math.max(detailRows, 1) * ROW.detail + 2 * ROW.padding + 1;
}

function widthOf(text: string): number {
  const count = (pattern: RegExp): number => text.match(pattern)?.length ?? 0;
  return text.length + count(WIDE_LETTER) + count(CAPITAL_LETTER) / 3;
}
