import { readFile } from 'node:fs/promises';

import { parse } from 'csv-parse/sync';
import Joi from 'joi';

import { inColumns, opsCommand } from '../../platform/cli';
import { MATCH_SCORE, scoreOf } from './compare';
import { type Kind, KINDS } from './words';

const pair = Joi.object<{ kind: Kind; name: string; listed_name: string }>({
  kind: Joi.valid(...KINDS).required(),
  name: Joi.string().allow('').required(),
  listed_name: Joi.string().allow('').required(),
}).unknown();

export const screenNames = opsCommand({
  name: 'screen-names',
  description: 'compare pairs of names as screening does; needs no database',
  configure: (command) =>
    command.argument('<csv>', 'with the columns kind (person or business), name and listed_name'),
  async run(_open, [path]) {
    const rows = parse(await readFile(path), { columns: true, bom: true, skipEmptyLines: true });
    const compared = rows.map((row, at) => {
      const checked = pair.validate(row);
      if (checked.error) throw new Error(`Row ${at + 1}: ${checked.error.message}`);
      const { kind, name, listed_name: listed } = checked.value;
      const score = scoreOf(name, listed, kind);
      return { name, listed, score, match: score >= MATCH_SCORE };
    });
    const lines = compared.map(({ match, score, name, listed }) => [
      match ? 'yes' : 'no',
      String(score),
      name,
      listed,
    ]);
    return {
      data: { results: compared.map(({ match, score }) => ({ match, score })) },
      text: inColumns([['Match', 'Score', 'Name', 'Listed name'], ...lines]),
    };
  },
});
