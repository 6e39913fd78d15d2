interface Page<Item> {
  readonly items: Item[];
  readonly nextCursor: string | null;
}

/** Give it one row more than `size`, if there is one: that is what shows that a page follows. */
export function pageOf<Item extends { id: string }>(rows: Item[], size: number): Page<Item> {
  const items = rows.slice(0, size);
  return { items, nextCursor: rows.length > size ? (items.at(-1)?.id ?? null) : null };
}
