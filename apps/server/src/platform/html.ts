import escapeHtml from 'escape-html';

/** Markup that is safe to place in a page as it is. */
export class Html {
  constructor(readonly markup: string) {}
}

type Piece = Html | string | undefined | readonly Piece[];

/** A template whose strings are always escaped, so that users' text stays text. */
export function html(literals: TemplateStringsArray, ...pieces: Piece[]): Html {
  return new Html(String.raw({ raw: literals }, ...pieces.map(toMarkup)));
}

function toMarkup(piece: Piece): string {
  if (piece === undefined) return '';
  if (piece instanceof Html) return piece.markup;
  return typeof piece === 'string' ? escapeHtml(piece) : piece.map(toMarkup).join('');
}
