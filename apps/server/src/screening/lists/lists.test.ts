import { once } from 'node:events';
import { rm } from 'node:fs/promises';
import { createServer } from 'node:http';
import { join } from 'node:path';

import { expect, it, onTestFinished } from 'vitest';

import { operatorOf } from '../../../test/operator';
import { createSanctionsFolder, LISTED_NAME, sdnCsv } from '../../../test/sanctions';
import { startServer } from '../../../test/server';
import { DAY_MS, HOUR_MS, MINUTE_MS } from '../../platform/clock';
import { readConfig } from '../../platform/config';
import { currentLists, listProblems } from './current-lists';

const FILES = {
  'sdn.csv': `${sdnCsv([LISTED_NAME]).slice(0, -1)}9,"PETREL STAR","vessel"${',-0- '.repeat(9)}\r\n\u001a`,
  'alt.csv': '1,7,"aka","BRANDT, Ossian",-0- \r\n\u001a',
  'cons_prim.csv': `5,"QUELLMARK BANK",-0- ${',-0- '.repeat(9)}\r\n`,
  'cons_alt.csv': '5,8,"fka","OLD HARBOUR CREDIT",-0- \r\n',
  'uk.xml': `<?xml version="1.0" encoding="utf-8"?><Designations><Designation>
    <UniqueID>RUS0001</UniqueID><Names>
      <Name><Name1>Ilmar</Name1><Name6>QUENNELL</Name6><NameType>Primary Name</NameType></Name>
      <Name><Name6>Big Uncle</Name6><AliasStrength>Low quality a.k.a</AliasStrength></Name></Names>
    <NonLatinNames><NonLatinName><NameNonLatinScript>Тимур Звездов</NameNonLatinScript></NonLatinName></NonLatinNames>
    <IndividualEntityShip>Individual</IndividualEntityShip>
    <IndividualDetails><Individual><DOBs><DOB>dd/mm/1950</DOB></DOBs></Individual></IndividualDetails>
    </Designation></Designations>`,
  'eu.xml': `<export xmlns="http://eu.europa.ec/fpi/fsd/export"><sanctionEntity logicalId="13">
    <subjectType code="person"/><nameAlias wholeName="Odalys Branković" strong="true"/>
    <birthdate birthdate="" year="1971"/></sanctionEntity></export>`,
  'un.xml': `<CONSOLIDATED_LIST><INDIVIDUALS><INDIVIDUAL><REFERENCE_NUMBER>CDi.001</REFERENCE_NUMBER>
    <FIRST_NAME>TANCRED</FIRST_NAME><SECOND_NAME>OBUYA</SECOND_NAME>
    <INDIVIDUAL_DATE_OF_BIRTH><DATE>1966-03-02</DATE></INDIVIDUAL_DATE_OF_BIRTH></INDIVIDUAL></INDIVIDUALS>
    <ENTITIES><ENTITY><REFERENCE_NUMBER>CDe.002</REFERENCE_NUMBER><FIRST_NAME>KIVU ORE</FIRST_NAME>
    <ENTITY_ALIAS><QUALITY>a.k.a.</QUALITY><ALIAS_NAME>Tin &amp; Tantal; Lakeside Minerals</ALIAS_NAME></ENTITY_ALIAS>
    </ENTITY></ENTITIES></CONSOLIDATED_LIST>`,
};

async function serverReading(source: string) {
  const server = await startServer({
    SANCTIONS_SOURCE: source,
    METRICS_PORT: '0',
    LOG_LEVEL: 'silent',
  });
  onTestFinished(() => server.close());
  await server.advance();
  return {
    ...server,
    ops: operatorOf(server).ops,
    problems: () => listProblems(server.context),
    gauge: async () =>
      /^mca_sanctions_lists_ok (\d)/m.exec((await server.metrics.inject('/metrics')).body)[1],
  };
}

/** A stand-in for the publishers, on loopback. A file that is undefined answers 500. */
async function withMirror() {
  const files: Record<string, string | undefined> = { ...FILES };
  const asked: string[] = [];
  const mirror = createServer(({ url }, response) => {
    asked.push(url);
    const content = files[url.slice(1)];
    response.writeHead(content === undefined ? 500 : 200, { connection: 'close' }).end(content);
  });
  await once(mirror.listen(0, '127.0.0.1'), 'listening');
  onTestFinished(() => void mirror.close());
  const { port } = mirror.address() as { port: number };
  return { files, asked, server: await serverReading(`http://127.0.0.1:${port}`) };
}

async function withFolder(names?: string[]) {
  const folder = await createSanctionsFolder(names);
  onTestFinished(folder.remove);
  return { folder, server: await serverReading(folder.path) };
}

it('uses the publishers only in live mode, unless it is given a source', () => {
  const sourceOf = (settings: Record<string, string>) => readConfig(settings).SANCTIONS_SOURCE;
  expect(sourceOf({})).toBeUndefined();
  expect(sourceOf({ MODE: 'live', SANCTIONS_SOURCE: '' })).toBe('publishers');
  expect(sourceOf({ MODE: 'live', SANCTIONS_SOURCE: 'lists' })).toBe(join(process.cwd(), 'lists'));
});

it("reads each publisher's format, without ships and weak aliases", async () => {
  const find = await currentLists((await withMirror()).server.context);
  const expected = {
    'Ossian Brandt': { id: 'us-sdn/1', born: ['01 Feb 1960'] },
    'Old Harbour Credit': { id: 'us-non-sdn/5' },
    'Ilmar Quennell': { id: 'uk/RUS0001', born: ['dd/mm/1950'] },
    'Timur Zvezdov': { id: 'uk/RUS0001' },
    'Odalys Brankovic': { id: 'eu/13', born: ['1971'] },
    'Tancred Obuya': { id: 'un/CDi.001', born: ['1966-03-02'] },
    'Lakeside Minerals': { id: 'un/CDe.002' },
  };
  for (const [name, match] of Object.entries(expected)) expect(find(name)).toMatchObject([match]);
  expect(['Petrel Star', 'Big Uncle'].flatMap(find)).toEqual([]);
});

it('downloads daily, and outlasts a failing publisher only until its copy is stale', async () => {
  const { server, files, asked } = await withMirror();
  await server.advance(23 * HOUR_MS);
  expect(asked).toHaveLength(7);

  files['eu.xml'] = undefined;
  await server.advance(HOUR_MS);
  expect(asked).toHaveLength(14);
  expect([await server.problems(), await server.gauge()]).toEqual([[], '1']);
  await server.advance(DAY_MS);
  expect(await server.problems()).toEqual([expect.stringContaining('eu has been stale since')]);
  expect([await currentLists(server.context), await server.gauge()]).toEqual([undefined, '0']);

  files['eu.xml'] = FILES['eu.xml'];
  await server.advance(HOUR_MS);
  expect(await server.problems()).toEqual([]);
});

it('refuses a download that is cut short, empty or some other page', async () => {
  const { server, files } = await withMirror();
  Object.assign(files, {
    'uk.xml': FILES['uk.xml'].replace('</Designations>', ''),
    'un.xml': '<html><body>Back soon</body></html>',
    'sdn.csv': '',
    'cons_alt.csv': `${FILES['cons_alt.csv']}6,9,"aka","THE NEXT ONE",-0- \r\n`,
  });
  expect(await server.ops('refresh-sanctions')).toMatchObject({
    ok: false,
    problems: [
      /uk .* unclosed/,
      /un .* nobody/,
      /non-sdn .* ends before/,
      /us-sdn .* ends before/,
    ].map((problem) => expect.stringMatching(problem)),
  });
});

it('needs an operator to accept that a list has shrunk, or has left the folder', async () => {
  const names = Array.from({ length: 100 }, (_, place) => `Listed Person${place}`);
  const { server, folder } = await withFolder(names);
  await folder.write('uk.xml', FILES['uk.xml']);
  await server.advance(MINUTE_MS);

  await folder.write('sdn.csv', sdnCsv(names.slice(0, 50)));
  await rm(join(folder.path, 'uk.xml'));
  await server.advance(MINUTE_MS);
  expect(await server.problems()).toEqual([
    expect.stringMatching(/uk .* no such file/),
    expect.stringContaining('50 names where it had 100'),
  ]);
  expect(await server.ops('refresh-sanctions', '--accept-removals')).toMatchObject({
    ok: true,
    lists: [{ id: 'us-sdn', nameCount: 50 }],
  });
});

it('relies on no folder that is empty, or that nothing has kept up to date', async () => {
  const { server, folder } = await withFolder();
  await folder.write('sdn.csv', sdnCsv([LISTED_NAME]), server.clock.now());
  await folder.write('alt.csv', '', server.clock.now());
  await server.advance(13 * DAY_MS);
  expect(await server.problems()).toEqual([]);
  await server.advance(DAY_MS);
  expect(await server.problems()).toEqual([expect.stringContaining('stale')]);

  const empty = await serverReading(join(folder.path, 'mistyped'));
  expect(await empty.problems()).toEqual([expect.stringContaining('No sanctions list')]);
  expect(await empty.gauge()).toBe('0');
});
