import { join } from 'node:path';

import { execa } from 'execa';

import { unprivileged } from '../postgres';
import { serversFolder } from './servers-folder';

/** Self-signed, for loopback. */
export async function makeCertificate() {
  const folder = await serversFolder();
  const [certificate, key] = [join(folder, 'certificate.pem'), join(folder, 'key.pem')];
  await execa(
    unprivileged,
  )`openssl req -x509 -newkey ec -pkeyopt ec_paramgen_curve:prime256v1 -nodes
    -subj /CN=localhost -addext subjectAltName=DNS:localhost,IP:127.0.0.1 -keyout ${key} -out ${certificate}`;
  return { certificate, key };
}
