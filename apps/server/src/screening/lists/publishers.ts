import type { Party } from '../names/name-index';
import { type Format, type OpenFile, readEu, readOfac, readUk, readUn } from './formats';

export interface List {
  readonly id: string;
  /** Each file's name in a folder, with its publisher's address. */
  readonly files: readonly { readonly name: string; readonly url: string }[];
  readonly format: Format;
}

function ofacFiles(...names: string[]): List['files'] {
  const folder = 'https://sanctionslistservice.ofac.treas.gov/api/PublicationPreview/exports';
  return names.map((name) => ({ name, url: `${folder}/${name.toUpperCase()}` }));
}

const UK_URL = 'https://sanctionslist.fcdo.gov.uk/docs/UK-Sanctions-List.xml';
const UN_URL = 'https://scsanctions.un.org/resources/xml/en/consolidated.xml';
// The token is the public one that the Commission gives everybody.
const EU_URL =
  'https://webgate.ec.europa.eu/fsd/fsf/public/files/xmlFullSanctionsList_1_1/content?token=dG9rZW4tMjAxNw';

export const LISTS: readonly List[] = [
  { id: 'us-sdn', format: readOfac, files: ofacFiles('sdn.csv', 'alt.csv') },
  { id: 'us-non-sdn', format: readOfac, files: ofacFiles('cons_prim.csv', 'cons_alt.csv') },
  { id: 'uk', format: readUk, files: [{ name: 'uk.xml', url: UK_URL }] },
  { id: 'eu', format: readEu, files: [{ name: 'eu.xml', url: EU_URL }] },
  { id: 'un', format: readUn, files: [{ name: 'un.xml', url: UN_URL }] },
];

export async function readList(list: List, open: OpenFile): Promise<Party[]> {
  const parties: Party[] = [];
  for await (const party of list.format(open)) {
    if (party.id === '') throw new Error('a party has no id, so its format may have changed');
    const names = [...new Set(party.names.flatMap((name) => name.trim() || []))];
    parties.push({ ...party, id: `${list.id}/${party.id}`, names });
  }
  if (countNames(parties) === 0) throw new Error('it names nobody');
  return parties;
}

export function countNames(parties: readonly Party[]): number {
  return parties.reduce((count, { names }) => count + names.length, 0);
}
