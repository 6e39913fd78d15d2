import { existsSync, readdirSync, readFileSync } from 'node:fs';
import { dirname, join, relative } from 'node:path';
import { fileURLToPath } from 'node:url';

import { expect, it } from 'vitest';

const ROOT = fileURLToPath(new URL('..', import.meta.url));
const INDEX = join(ROOT, 'docs/README.md');
const MANUAL = readdirSync(join(ROOT, 'docs'), { recursive: true, encoding: 'utf8' })
  .filter((name) => name.endsWith('.md'))
  .map((name) => join(ROOT, 'docs', name));

const proseOf = (page: string): string => readFileSync(page, 'utf8').replace(/```.*?```/gs, '');

/** The anchors that GitHub gives a page's headings. */
function anchorsOf(page: string): string[] {
  return [...proseOf(page).matchAll(/^#+ (.+)$/gm)].map(([, heading = '']) =>
    heading
      .toLowerCase()
      .replace(/[^\w -]/g, '')
      .replaceAll(' ', '-'),
  );
}

function relativeLinksOf(page: string): { file: string; anchor: string }[] {
  const links = proseOf(page).matchAll(/(?:\]\(|src(?:set)?=")(?!\w+:)([^)"#]*)#?([^)"]*)/g);
  return [...links].map(([, path, anchor = '']) => ({
    file: path ? join(dirname(page), path) : page,
    anchor,
  }));
}

it('links only to files and headings that exist', () => {
  const broken = [join(ROOT, 'README.md'), join(ROOT, 'CHANGELOG.md'), ...MANUAL].flatMap((page) =>
    relativeLinksOf(page)
      .filter(
        ({ file, anchor }) => !existsSync(file) || (anchor && !anchorsOf(file).includes(anchor)),
      )
      .map(({ file, anchor }) => `${relative(ROOT, page)} → ${relative(ROOT, file)}#${anchor}`),
  );
  expect(broken).toEqual([]);
});

it('lists every page in the index', () => {
  const listed = new Set([INDEX, ...relativeLinksOf(INDEX).map(({ file }) => file)]);
  expect(MANUAL.filter((page) => !listed.has(page))).toEqual([]);
});
