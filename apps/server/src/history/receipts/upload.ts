import { Refusal } from '@mca/core/messages';
import { checkReceiptSize } from '@mca/core/transactions';
import { fileTypeFromBuffer } from 'file-type';
import pLimit from 'p-limit';

import type { Row } from '../../platform/db';
import { cleanPdf } from './pdf';
import { cleanPhoto } from './photo';

type CleanFile = Pick<Row<'receipts'>, 'mediaType' | 'content' | 'thumbnail'>;

/** Photos are decoded on Node's four threads, which checking passwords needs too. */
const inTurn = pLimit(1);
/** Apart from photos, so that a slow PDF holds none of them up. */
const pdfInTurn = pLimit(2);

/** What is kept of an upload. Its bytes say what it is, and no decoder sees any other kind. */
export async function cleanUpload(upload: Buffer): Promise<CleanFile> {
  checkReceiptSize(upload.length);
  const kind = await orDamaged(fileTypeFromBuffer(upload));
  switch (kind?.ext) {
    case 'jpg':
    case 'png':
    case 'webp':
      return { mediaType: 'image/jpeg', ...(await orDamaged(inTurn(cleanPhoto, upload))) };
    case 'pdf': {
      const content = await orDamaged(pdfInTurn(cleanPdf, upload));
      return { mediaType: 'application/pdf', content, thumbnail: null };
    }
    default:
      throw new Refusal(kind?.ext === 'heic' ? 'invalid_receipt.heic' : 'invalid_receipt.kind');
  }
}

function orDamaged<Value>(reading: Promise<Value>): Promise<Value> {
  return reading.catch((error: unknown) => {
    throw error instanceof Refusal ? error : new Refusal('invalid_receipt.damaged');
  });
}
