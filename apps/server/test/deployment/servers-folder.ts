import { rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import { execa } from 'execa';
import { onTestFinished } from 'vitest';

import { unprivileged } from '../postgres';

/** A new folder that belongs to whoever runs Postgres and nginx in this test. */
export async function serversFolder() {
  const { stdout: folder } = await execa(unprivileged)`mktemp -d ${join(tmpdir(), 'mca-XXXXXX')}`;
  onTestFinished(() => rm(folder, { recursive: true }));
  return folder;
}
