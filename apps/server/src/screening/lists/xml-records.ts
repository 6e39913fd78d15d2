import { SaxesParser } from 'saxes';

export interface Element {
  readonly name: string;
  readonly attributes: Readonly<Record<string, string | undefined>>;
  readonly children: Element[];
  text: string;
}

/** Gives each element that has one of the names. It throws if the file ends before its root does. */
export async function* xmlRecords(
  chunks: AsyncIterable<Uint8Array>,
  ...names: string[]
): AsyncGenerator<Element> {
  const parser = new SaxesParser();
  const open: Element[] = [];
  const ended: Element[] = [];
  parser.on('opentag', ({ name, attributes }) => {
    if (open.length === 0 && !names.includes(name)) return;
    const element = { name, attributes, children: [], text: '' };
    open.at(-1)?.children.push(element);
    open.push(element);
  });
  for (const event of ['text', 'cdata'] as const) {
    parser.on(event, (text) => {
      const element = open.at(-1);
      if (element) element.text += text;
    });
  }
  parser.on('closetag', () => {
    const element = open.pop();
    if (element && open.length === 0) ended.push(element);
  });

  const decoder = new TextDecoder('utf-8', { fatal: true });
  for await (const chunk of chunks) {
    parser.write(decoder.decode(chunk, { stream: true }));
    yield* ended.splice(0);
  }
  parser.close();
}

/** The elements of that name, at any depth. */
export function within({ children }: Element, name: string): Element[] {
  return children.flatMap((child) => (child.name === name ? [child] : within(child, name)));
}

export function textsIn(element: Element, ...names: string[]): string[] {
  return names.flatMap((name) => within(element, name).flatMap(({ text }) => text.trim() || []));
}
