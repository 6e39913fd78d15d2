import { readFileSync } from 'node:fs';

import pg from 'pg';
import { expect, it, onTestFinished } from 'vitest';

import { newDatabase } from '../../../test/server';

const MIGRATION = new URL('../../../migrations/076_idle_sessions.sql', import.meta.url);

it("gives the first release's sessions their idle limits, a browser's the shorter", async () => {
  const db = new pg.Client({ connectionString: await newDatabase() });
  await db.connect();
  onTestFinished(() => db.end());
  await db.query(`
    CREATE TABLE sessions (
      id serial, user_id int DEFAULT 1, device_name text, device_key text,
      created_at timestamptz DEFAULT now(), refreshed_at timestamptz DEFAULT now(),
      expires_at timestamptz DEFAULT now() + interval '90 days'
    );
    INSERT INTO sessions (device_name)
    VALUES ('Firefox on Windows'), ('Firefox on Windows'), ('Pixel 9'), (NULL);
    ${readFileSync(MIGRATION, 'utf8')}`);
  const { rows } = await db.query(`
    SELECT in_browser, (extract(epoch FROM expires_at - refreshed_at) / 3600)::int AS hours
    FROM sessions ORDER BY id`);
  const [browser, phone] = [
    { in_browser: true, hours: 1 },
    { in_browser: false, hours: 720 },
  ];
  expect(rows).toEqual([browser, browser, phone, phone]);
});
