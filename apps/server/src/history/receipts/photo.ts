// sharp writes no metadata unless it is asked to, so a photo that it draws again has no location.
import { Refusal } from '@mca/core/messages';
import { MAX_PHOTO_MEGAPIXELS } from '@mca/core/transactions';
import type { Sharp } from 'sharp';

/** Enough for small print. A limit on the area keeps a long till roll as legible as a page. */
const KEPT_PIXELS = 4_000_000;
const THUMBNAIL_SIDE = 192;

/** Upright, since the tag that says which way is up goes with the rest. */
export async function cleanPhoto(upload: Buffer): Promise<Record<'content' | 'thumbnail', Buffer>> {
  const photo = await openPhoto(upload);
  const { width, height } = (await photo.metadata()).autoOrient;
  const scale = Math.min(1, Math.sqrt(KEPT_PIXELS / (width * height)));
  const content = await photo
    .autoOrient()
    .resize({ width: Math.max(1, Math.floor(width * scale)) })
    .flatten({ background: 'white' })
    .jpeg()
    .toBuffer();
  const small = (await openPhoto(content)).resize(THUMBNAIL_SIDE, THUMBNAIL_SIDE);
  return { content, thumbnail: await small.toBuffer() };
}

export async function openPhoto(bytes: Uint8Array): Promise<Sharp> {
  // Loaded on demand, so that a server doesn't pay for it in memory before the first photo.
  const { default: sharp } = await import('sharp');
  sharp.cache(false);
  // Many phones write JPEGs with harmless faults, which the default would refuse.
  const photo = sharp(bytes, { failOn: 'truncated', limitInputPixels: false });
  const { width, height } = await photo.metadata();
  if (width * height > MAX_PHOTO_MEGAPIXELS * 1_000_000) {
    throw new Refusal('receipt_too_large.pixels', { most: MAX_PHOTO_MEGAPIXELS });
  }
  return photo;
}
