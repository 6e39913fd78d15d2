import { readFile, writeFile } from 'node:fs/promises';
import { join } from 'node:path';

import { execa } from 'execa';
import { expect, onTestFinished } from 'vitest';

import { findProgram } from '../../../../scripts/programs';
import { freePort, unprivileged } from '../postgres';
import { serversFolder } from './servers-folder';

const TEMPORARY_FOLDERS = ['client_body', 'proxy', 'fastcgi', 'uwsgi', 'scgi'];

interface Site {
  /** The shipped example, of which only the ports and the certificate are changed. */
  example: string;
  port: number;
  upstream: string;
  certificate: string;
  key: string;
}

export async function startNginx({ example, port, upstream, certificate, key }: Site) {
  const [folder, plainPort] = await Promise.all([serversFolder(), freePort()]);
  const site = (await readFile(example, 'utf8'))
    .replace('127.0.0.1:8080', new URL(upstream).host)
    .replace('listen 80;', `listen 127.0.0.1:${plainPort};`)
    .replace('listen 443', `listen 127.0.0.1:${port}`)
    .replace(/\S+fullchain\.pem/, certificate)
    .replace(/\S+privkey\.pem/, key);
  const paths = TEMPORARY_FOLDERS.map((name) => `${name}_temp_path ${name};`).join('\n');
  await writeFile(
    join(folder, 'nginx.conf'),
    `daemon off; pid nginx.pid; events {} http { ${paths}\n${site} }`,
  );

  const run = execa({ ...unprivileged, reject: false, stderr: 'inherit' });
  const nginx = run`${findProgram('nginx') ?? 'nginx'} -e stderr -p ${folder} -c nginx.conf`;
  onTestFinished(async () => {
    nginx.kill();
    await nginx;
  });
  const plain = () => fetch(`http://127.0.0.1:${plainPort}/`, { redirect: 'manual' });
  await expect.poll(async () => (await plain()).status).toBe(308);
}
