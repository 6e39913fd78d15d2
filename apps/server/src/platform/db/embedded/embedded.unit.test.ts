import { once } from 'node:events';
import fs from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import pg from 'pg';
import { afterAll, beforeAll, describe, expect, it, onTestFinished, vi } from 'vitest';

import { openEmbeddedDatabase, reachEmbeddedDatabase } from './index';

const scratch = fs.mkdtempSync(join(tmpdir(), 'embedded-'));
const dataDir = join(scratch, 'a long path with spaces '.repeat(6), 'data');
const syncs = vi.spyOn(fs, 'fsyncSync');
let database, server, syncsOfFirstStart;

async function connect({ connection }, options = {}) {
  const client = new pg.Client({ ...connection, ...options });
  client.on('error', () => undefined);
  await client.connect();
  return client;
}

async function connectOperator() {
  const operator = await connect(await reachEmbeddedDatabase(dataDir));
  onTestFinished(() => operator.end());
  return operator;
}

const notes = async (client, text) =>
  (await client.query('SELECT 1 FROM notes WHERE text = $1', [text])).rowCount;

beforeAll(async () => {
  database = await openEmbeddedDatabase(dataDir);
  syncsOfFirstStart = syncs.mock.calls.length;
  server = await connect(database, { pipeline: true });
  await server.query('CREATE TABLE notes (text text)');
});

afterAll(async () => {
  await database.close();
  fs.rmSync(scratch, { recursive: true });
});

describe('while the server runs', () => {
  it('has synced every file of the first start', () => {
    const files = fs.readdirSync(join(dataDir, 'postgres'), { recursive: true });
    expect(syncsOfFirstStart).toBeGreaterThan(files.length - 10);
  });

  it('syncs each commit to disk before acknowledging it', async () => {
    for (let commit = 0; commit < 20; commit++) {
      syncs.mockClear();
      await server.query('INSERT INTO notes VALUES ($1)', ['synced']);
      expect(syncs).toHaveBeenCalled();
    }
  });

  it('keeps its socket and its files from other users', () => {
    for (const folder of [database.connection.host, join(dataDir, 'postgres')]) {
      expect(fs.statSync(folder).mode & 0o077).toBe(0);
    }
  });

  it('refuses a second server on the folder', async () => {
    await expect(openEmbeddedDatabase(dataDir)).rejects.toThrow('in use by another process');
  });

  it('never mixes up the statements, errors or transactions of clients', async () => {
    const operators = [await connectOperator(), await connectOperator()];
    const rounds = Array.from({ length: 200 }, (_, round) => round);
    const serving = async () => {
      for (const round of rounds) {
        const [, , doubled, failure] = await Promise.allSettled([
          server.query('BEGIN'),
          server.query('INSERT INTO notes VALUES ($1)', ['rolled back']),
          server.query('SELECT $1::int * 2 AS n', [round]),
          server.query('SELECT 1 / $1::int', [0]),
        ]);
        expect(doubled.value.rows).toEqual([{ n: round * 2 }]);
        expect(failure.reason.code).toBe('22012');
        await server.query('ROLLBACK');
      }
    };
    const operating = async (operator) => {
      for (const round of rounds) {
        const text = String(round).repeat(round % 20 === 0 ? 100_000 : 1);
        expect((await operator.query('SELECT $1::text AS t', [text])).rows[0].t).toBe(text);
        await expect(operator.query('SELEC $1', [1])).rejects.toThrow('syntax error');
        await operator.query('INSERT INTO notes VALUES ($1)', ['kept']);
        expect(await notes(operator, 'rolled back')).toBe(0);
      }
    };
    await Promise.all([serving(), ...operators.map(operating)]);
    expect(await notes(server, 'kept')).toBe(400);
  });

  it('rolls back the transaction of a client that dies, and forgets its settings', async () => {
    const operator = await connectOperator();
    await operator.query("SET search_path = ''");
    await operator.query("BEGIN; INSERT INTO public.notes VALUES ('abandoned')");
    const waiting = server.query('INSERT INTO notes VALUES ($1)', ['waited']);
    operator.connection.stream.destroy();
    await waiting;
    await server.query('ROLLBACK');
    expect([await notes(server, 'abandoned'), await notes(server, 'waited')]).toEqual([0, 1]);
  });

  it('refuses COPY FROM STDIN, and carries on', async () => {
    const operator = await connectOperator();
    await expect(operator.query('COPY notes FROM STDIN')).rejects.toThrow('INSERT only');
    expect(await notes(server, 'never written')).toBe(0);
  });

  it.each([
    ['ran', "INSERT INTO notes VALUES ('unsynced')", 'commandComplete'],
    ['failed', 'SELEC', 'errorMessage'],
  ])('drops a statement that %s when its client dies before Sync', async (_, text, reply) => {
    const { connection } = await connectOperator();
    connection.removeAllListeners(reply).removeAllListeners('parseComplete');
    connection.parse({ text });
    connection.bind({});
    connection.execute({});
    connection.flush();
    await once(connection, reply);
    connection.stream.destroy();
    expect(await notes(server, 'unsynced')).toBe(0);
  });
});

describe('with no server running', () => {
  it('lets operator commands open the folder one after another', async () => {
    await server.query("INSERT INTO notes VALUES ('before the stop')");
    await database.close();
    const command = async () => {
      const reached = await reachEmbeddedDatabase(dataDir);
      const found = await notes(await connect(reached), 'before the stop');
      await reached.close();
      return found;
    };
    expect(await Promise.all([command(), command()])).toEqual([1, 1]);
  });

  it('keeps the exit code of the process', async () => {
    onTestFinished(() => void (process.exitCode = undefined));
    process.exitCode = 3;
    await (await reachEmbeddedDatabase(dataDir)).close();
    expect(process.exitCode).toBe(3);
  });

  it('lets one of two servers that start at once have the folder', async () => {
    await database.close();
    const results = await Promise.allSettled([dataDir, dataDir].map(openEmbeddedDatabase));
    expect(results.map(({ status }) => status).sort()).toEqual(['fulfilled', 'rejected']);
    await results.find(({ value }) => value).value.close();
  });

  it('says so when a folder holds no database, and creates none', async () => {
    const empty = join(scratch, 'empty');
    await expect(reachEmbeddedDatabase(empty)).rejects.toThrow('There is no database');
    expect(fs.existsSync(empty)).toBe(false);
  });
});
