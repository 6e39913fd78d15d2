// Ships and aircraft are left out, as nobody pays one. So are the aliases that a publisher marks as
// too weak to screen on.
import { buffer } from 'node:stream/consumers';

import { parse } from 'csv-parse';

import type { Party } from '../names/name-index';
import { textsIn, within, xmlRecords } from './xml-records';

/** Gives the bytes of one of a list's files, by its place among them. */
export type OpenFile = (place: number) => AsyncIterable<Uint8Array>;

/** A party's id is its publisher's. */
export type Format = (open: OpenFile) => AsyncIterable<Party>;

const OFAC_END_MARK = '\u001a';

/** Two files with no headings: the parties in 12 columns, and their aliases in 5. */
export async function* readOfac(open: OpenFile): AsyncGenerator<Party> {
  const parties = await ofacRows(open(0), 12);
  const aliases = new Map<string, string[]>();
  for (const [id = '', , , alias = ''] of (await ofacRows(open(1), 5)).rows) {
    aliases.set(id, [...(aliases.get(id) ?? []), alias]);
  }
  for (const [id = '', name = '', type = '', ...rest] of parties.rows) {
    const names = [name, ...(aliases.get(id) ?? [])];
    aliases.delete(id);
    if (type === 'vessel' || type === 'aircraft') continue;
    const born = rest.at(-1)?.match(/(?<=DOB )[^;.]+/g) ?? [];
    yield { id, kind: type === 'individual' ? 'person' : 'business', names, born };
  }
  if (!parties.hasEndMark && aliases.size > 0) {
    throw new Error('it ends before all the parties that have aliases');
  }
}

async function ofacRows(
  chunks: AsyncIterable<Uint8Array>,
  columns: number,
): Promise<{ rows: string[][]; hasEndMark: boolean }> {
  const text = new TextDecoder().decode(await buffer(chunks));
  const options = { skipEmptyLines: true, relaxQuotes: true, recordDelimiter: ['\r\n', '\n'] };
  const parser = parse(options);
  const rows: string[][] = [];
  for await (const row of parser.end(text.replaceAll(OFAC_END_MARK, '')) as AsyncIterable<
    string[]
  >) {
    if (row.length !== columns) throw new Error(`its rows don't have ${columns} columns`);
    rows.push(row);
  }
  return { rows, hasEndMark: text.includes(OFAC_END_MARK) };
}

export async function* readUk(open: OpenFile): AsyncGenerator<Party> {
  for await (const record of xmlRecords(open(0), 'Designation')) {
    const [type] = textsIn(record, 'IndividualEntityShip');
    if (type === 'Ship') continue;
    const names = within(record, 'Name')
      .filter((name) => !textsIn(name, 'AliasStrength').some(isWeak))
      .map((name) => textsIn(name, 'Name1', 'Name2', 'Name3', 'Name4', 'Name5', 'Name6').join(' '));
    yield {
      id: textsIn(record, 'UniqueID').join(),
      kind: type === 'Individual' ? 'person' : 'business',
      names: [...names, ...textsIn(record, 'NameNonLatinScript')],
      born: textsIn(record, 'DOB'),
    };
  }
}

export async function* readEu(open: OpenFile): AsyncGenerator<Party> {
  for await (const record of xmlRecords(open(0), 'sanctionEntity')) {
    const attributesOf = (name: string): (typeof record.attributes)[] =>
      within(record, name).map(({ attributes }) => attributes);
    yield {
      id: record.attributes.logicalId ?? '',
      kind: attributesOf('subjectType')[0]?.code === 'person' ? 'person' : 'business',
      names: attributesOf('nameAlias')
        .filter(({ strong }) => strong !== 'false')
        .map(({ wholeName = '', firstName, middleName, lastName }) =>
          wholeName === '' ? [firstName, middleName, lastName].join(' ') : wholeName,
        ),
      born: attributesOf('birthdate').flatMap(
        ({ birthdate, year }) => [birthdate, year].find(Boolean) ?? [],
      ),
    };
  }
}

export async function* readUn(open: OpenFile): AsyncGenerator<Party> {
  for await (const record of xmlRecords(open(0), 'INDIVIDUAL', 'ENTITY')) {
    const aliases = within(record, `${record.name}_ALIAS`)
      .filter((alias) => !textsIn(alias, 'QUALITY').some(isWeak))
      .flatMap((alias) => textsIn(alias, 'ALIAS_NAME').flatMap((names) => names.split(';')));
    const name = textsIn(record, 'FIRST_NAME', 'SECOND_NAME', 'THIRD_NAME', 'FOURTH_NAME');
    yield {
      id: textsIn(record, 'REFERENCE_NUMBER').join(),
      kind: record.name === 'INDIVIDUAL' ? 'person' : 'business',
      names: [name.join(' '), ...textsIn(record, 'NAME_ORIGINAL_SCRIPT'), ...aliases],
      born: within(record, 'INDIVIDUAL_DATE_OF_BIRTH').flatMap((birth) =>
        textsIn(birth, 'DATE', 'YEAR'),
      ),
    };
  }
}

function isWeak(quality: string): boolean {
  return /^low/i.test(quality);
}
