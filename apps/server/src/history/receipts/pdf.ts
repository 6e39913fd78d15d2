import { execFile } from 'node:child_process';
import { promisify } from 'node:util';

import { Refusal } from '@mca/core/messages';

import { CLEAN_PDF_SCRIPT } from '../../paths';

const LIMITS = { timeout: 20_000, killSignal: 'SIGKILL', maxBuffer: 20e6 } as const;

/** A PDF with nothing to remove is kept byte for byte, so an invoice's signature still holds. */
export async function cleanPdf(upload: Buffer): Promise<Buffer> {
  const { refusal, content } = (await runOnPdf(upload, CLEAN_PDF_SCRIPT)) as {
    refusal?: 'protected' | 'attachment';
    content?: string;
  };
  if (refusal) throw new Refusal(`invalid_receipt.${refusal}`);
  return content === undefined ? upload : Buffer.from(content, 'base64');
}

/** Gives the JSON that a script prints. It reads a customer's file, so it gets no secrets. */
export async function runOnPdf(pdf: Buffer, ...command: (string | number)[]): Promise<unknown> {
  const running = promisify(execFile)(process.execPath, command.map(String), {
    ...LIMITS,
    env: {},
  });
  // If it ends before it has read everything, its exit says why.
  running.child.stdin?.on('error', () => undefined).end(pdf);
  return JSON.parse((await running).stdout) as unknown;
}
