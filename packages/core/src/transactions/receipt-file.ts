import { Refusal } from '../messages';
import { SHORT_ID_LENGTH } from './summary';

export const MEGABYTE = 1_000_000;

export const MAX_RECEIPT_MEGABYTES = 10;
export const MAX_PHOTO_MEGAPIXELS = 64;
export const MAX_RECEIPTS = 10;
/** For all of an account's receipts, as they are stored. */
export const MAX_STORED_MEGABYTES = 200;

/** What can be uploaded. Every photo is stored as a JPEG. */
export const RECEIPT_MEDIA_TYPES = ['image/jpeg', 'image/png', 'image/webp', 'application/pdf'];

export function receiptFileName({ id, mediaType }: { id: string; mediaType: string }): string {
  const extension = mediaType === 'application/pdf' ? 'pdf' : 'jpg';
  return `receipt-${id.slice(0, SHORT_ID_LENGTH)}.${extension}`;
}

export function checkReceiptSize(bytes: number): void {
  if (bytes > MAX_RECEIPT_MEGABYTES * MEGABYTE) {
    throw new Refusal('receipt_too_large.bytes', { most: MAX_RECEIPT_MEGABYTES });
  }
}
