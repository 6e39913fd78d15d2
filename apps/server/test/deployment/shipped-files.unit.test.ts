import { readFile } from 'node:fs/promises';
import { fileURLToPath } from 'node:url';
import { parseEnv } from 'node:util';

import { execa } from 'execa';
import { expect, it } from 'vitest';

import { hasProgram } from '../../../../scripts/programs';
import { checkLiveSettings } from '../../src/operations';
import { readConfig } from '../../src/platform/config';

const cwd = fileURLToPath(new URL('../../../../deploy/', import.meta.url));
const run = execa({ cwd, all: true });
const UNIT = 'multi-currency-account.service';

it.runIf(hasProgram('systemd-analyze'))(
  'ships a unit that systemd finds sound and confined',
  async () => {
    const { all } = await run`systemd-analyze verify --recursive-errors=no ./${UNIT}`;
    // An unknown key is only a warning.
    expect(all).not.toContain(UNIT);
    await run`systemd-analyze security --offline=true --threshold=20 ./${UNIT}`;
  },
);

it.runIf(hasProgram('promtool'))('ships alert rules that each fire in a test', async () => {
  await run`promtool check rules alerts.yml`;
  await run`promtool test rules alerts.test.yml`;

  const tests = await readFile(`${cwd}alerts.test.yml`, 'utf8');
  const alerts = (await readFile(`${cwd}alerts.yml`, 'utf8')).match(/(?<=alert: )\w+/g);
  expect(tests.match(/(?<=- alertname: )\w+/g)).toEqual(alerts);
});

it('ships settings that start live mode once their blanks are filled in', async () => {
  const example = parseEnv(await readFile(`${cwd}settings.env`, 'utf8'));
  const blanks = {
    SIGNING_KEY: 'k'.repeat(32),
    LEGAL_ENTITY: 'Example Ltd',
    RATE_API_KEY: 'key',
    SFTP_HOST_KEY: 'ssh-ed25519 AAAAC3',
  };
  const config = readConfig({ ...example, ...blanks });

  expect(() => checkLiveSettings(config)).not.toThrow();
  expect(Object.keys(config)).toEqual(expect.arrayContaining(Object.keys(example)));
});
