import { createReadStream } from 'node:fs';
import { mkdtemp, readFile, rm, writeFile } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import { Command } from 'commander';
import { parse } from 'csv-parse/sync';
import { describe, expect, it, onTestFinished } from 'vitest';

import { ordinaryNames } from '../../../test/ordinary-names';
import { LISTS, readList } from '../lists/publishers';
import { indexParties } from './name-index';
import { screenNames } from './screen-names';
import { keyOf, type Kind } from './words';

const { REFERENCE_DATA } = process.env;

async function isFound(kind: Kind, name: string, listed: string) {
  const find = await indexParties([{ id: 'test/1', kind, names: [listed], born: [] }]);
  return find(name).length > 0;
}

async function screen(path: string) {
  const command = new Command();
  screenNames.configure(command);
  const open = () => Promise.reject(new Error('It needs no database'));
  const { data } = await screenNames.run(open, command.parse([path], { from: 'user' }));
  return (data as { results: { match: boolean; score: number }[] }).results;
}

it.each<[Kind, string, string]>([
  ['person', 'Dr Yusuf Zorvath', 'ZORVATH, Youssouf Karim'],
  ['person', 'Виктор Зорватов', 'ZORVATOV, Viktor Pavlovich'],
  ['person', 'كريم الزرقاني', 'AL-ZARQANI, Karim'],
  ['person', '陈伟杰', 'CHEN, Weijie'],
  ['person', 'Abdulkarim Tesfaye', 'Abdel Karim TESFAYE'],
  ['person', 'Vikotr Z0rvath', 'Viktor Zorvath'],
  ['person', 'ZorvathViktor', 'Viktor Zorvath'],
  ['person', 'V ZORVATH', 'Viktor Zorvath'],
  ['person', 'MRS ANNA BELL AND MR VIKTOR ZORVATH', 'Viktor Zorvath'],
  ['person', 'Muhbammad Zorvath', 'ZORVATH, Muhammad'],
  ['person', 'Viktar Pavlavich Zarvatov', 'ZORVATOV, Viktor Pavlovich'],
  ['person', 'Hsiao Quennell', 'Xiao Quennell'],
  ['person', 'Pavels Zorvatovs', 'ZORVATOV, Pavel Ivanovich'],
  ['person', 'فيكتور زورفات', 'Viktor Zorvath'],
  ['business', 'Quellmark Trade House', 'Quellmark Trading House'],
  ['business', 'Quellmark Shipping Corporaion', 'Quellmark Shipping Corporation'],
  ['business', 'QLF', 'Quellmark Liberation Front'],
  ['business', 'Quellmark G.m.b.H.', 'QUELLMARK LIMITED LIABILITY COMPANY'],
  ['business', 'Quellmark Mktg', 'Quellmark Marketing Ltd'],
  ['business', 'Quellmark Marketing, 4 Dock Road, Hull', 'Quellmark Marketing Ltd'],
  ['business', 'Corner Cafe trading as Quellmark', 'Quellmark Shipping Ltd'],
  ['business', 'ООО Звездоград Перевозки', 'Zvezdograd Transport LLC'],
  ['business', 'NQSL', 'North Quellmark Shipping Lines'],
  ['business', 'Unit Twenty Two', 'UNIT 22'],
])('finds the %s %s under %s', async (kind, name, listed) => {
  expect(await isFound(kind, name, listed)).toBe(true);
});

it.each<[Kind, string, string]>([
  ['person', 'Helena Zorvath', 'Viktor Zorvath'],
  ['person', 'Viktor', 'Viktor Zorvath'],
  ['person', 'Viktor Ivanovich Zorvath', 'Viktor Pavlovich Zorvath'],
  ['person', 'Jose Luis', 'Jose Luis Zorvath Quintero Obuya'],
  ['person', '陈伟明', '陈伟杰'],
  ['person', '!!!', '???'],
  ['business', 'Quellmark Bakery Ltd', 'Quellmark Shipping Ltd'],
  ['business', 'Trading Company', 'Quellmark Trading Company'],
])('tells the %s %s from %s', async (kind, name, listed) => {
  expect(await isFound(kind, name, listed)).toBe(false);
});

it('takes a name for the same one only if it has the same words', () => {
  expect(keyOf('ZORVÁTH, Viktor')).toBe(keyOf('viktor zorvath'));
  expect(keyOf('Wiktor Zorvath')).not.toBe(keyOf('Viktor Zorvath'));
});

it('scores each row of a file, and names a row that it cannot read', async () => {
  const folder = await mkdtemp(join(tmpdir(), 'mca-names-'));
  onTestFinished(() => rm(folder, { recursive: true }));
  const path = join(folder, 'pairs.csv');
  const rows = 'kind,name,listed_name\nperson,"Zorvath, Viktor",Viktor Zorvath\nperson,Al,Bo\n';
  await writeFile(path, rows);
  expect(await screen(path)).toEqual([
    { match: true, score: 1 },
    { match: false, score: 0 },
  ]);
  await writeFile(path, `${rows}ship,Petrel,Petrel\n`);
  await expect(screen(path)).rejects.toThrow('Row 3: "kind" must be one of');
});

describe.runIf(REFERENCE_DATA)("on other people's data", () => {
  const pathOf = (name: string) => join(REFERENCE_DATA, 'sanctions', name);

  it("finds nine in ten of OpenSanctions' matching pairs", async () => {
    const path = pathOf('name-pairs.csv');
    const rows = parse<Record<string, string>>(await readFile(path), { columns: true });
    const results = await screen(path);
    const wanted = rows.filter((row) => row.is_match === 'true');
    const found = rows.filter((_, place) => results[place].match);
    const right = found.filter((row) => wanted.includes(row));
    expect(right.length / wanted.length).toBeGreaterThanOrEqual(0.9);
    expect((2 * right.length) / (wanted.length + found.length)).toBeGreaterThanOrEqual(0.85);

    // The index only narrows the search, so screening gives the command's answers.
    const screened = await Promise.all(
      rows.map((row) => isFound(row.kind as Kind, row.name, row.listed_name)),
    );
    expect(screened).toEqual(results.map(({ match }) => match));
  });

  it("matches under one in a hundred ordinary names with OFAC's list", async () => {
    const [sdn] = LISTS;
    const parties = await readList(sdn, (place) => createReadStream(pathOf(sdn.files[place].name)));
    const find = await indexParties(parties);
    const names = ordinaryNames(2000, 7);
    expect(names.filter((name) => find(name).length > 0).length).toBeLessThan(names.length / 100);
    expect(find('Manuel Noriega')[0]).toMatchObject({ id: 'us-sdn/1572' });
  });
});
