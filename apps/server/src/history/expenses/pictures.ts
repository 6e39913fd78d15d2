// A printed page can't hold a PDF, so every receipt goes into it as pictures.
import { execFile } from 'node:child_process';
import { promisify } from 'node:util';

import pLimit from 'p-limit';

import { DRAW_PDF_SCRIPT } from '../../paths';
import { openPhoto } from '../receipts/photo';

/** About 150 dots an inch on A4. */
const LONG_SIDE = 1600;
const QUALITY = 70;
const MAX_PDF_PAGES = 5;
const PDF_LIMITS = { timeout: 20_000, killSignal: 'SIGKILL', maxBuffer: 20e6 } as const;

export interface Pictures {
  /** In base64. */
  readonly jpegs: readonly string[];
  readonly pageCount: number;
}

/** All reports together draw one receipt at a time. */
const inTurn = pLimit(1);

export function picturesOf(content: Buffer, mediaType: string): Promise<Pictures> {
  return inTurn(mediaType === 'application/pdf' ? drawPdf : shrinkPhoto, content);
}

async function shrinkPhoto(content: Buffer): Promise<Pictures> {
  const photo = await openPhoto(content);
  const jpeg = await photo
    .resize(LONG_SIDE, LONG_SIDE, { fit: 'inside', withoutEnlargement: true })
    .jpeg({ quality: QUALITY })
    .toBuffer();
  return { jpegs: [jpeg.toString('base64')], pageCount: 1 };
}

async function drawPdf(content: Buffer): Promise<Pictures> {
  const args = [DRAW_PDF_SCRIPT, MAX_PDF_PAGES, LONG_SIDE, QUALITY].map(String);
  // It reads a customer's file, so it is given none of the server's secrets.
  const drawing = promisify(execFile)(process.execPath, args, { ...PDF_LIMITS, env: {} });
  // If it ends before it has read everything, its exit says why.
  drawing.child.stdin?.on('error', () => undefined).end(content);
  return JSON.parse((await drawing).stdout) as Pictures;
}
