// A printed page can't hold a PDF, so every receipt goes into it as pictures.
import pLimit from 'p-limit';

import { DRAW_PDF_SCRIPT } from '../../paths';
import { runOnPdf } from '../receipts/pdf';
import { openPhoto } from '../receipts/photo';

/** About 150 dots an inch on A4. */
const LONG_SIDE = 1600;
const QUALITY = 70;
const MAX_PDF_PAGES = 5;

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
  return (await runOnPdf(content, DRAW_PDF_SCRIPT, MAX_PDF_PAGES, LONG_SIDE, QUALITY)) as Pictures;
}
