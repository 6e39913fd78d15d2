// A PDF can say where it was made in its own XMP, and in the photos that it wraps.
import type { PDFRawStream } from '@cantoo/pdf-lib';
import { Refusal } from '@mca/core/messages';

import { openPhoto } from './photo';

/** A PDF with nothing to remove is kept byte for byte, so an invoice's signature still holds. */
export async function cleanPdf(upload: Buffer): Promise<Buffer> {
  const { decodePDFRawStream, PDFDocument, PDFName, PDFRawStream } =
    await import('@cantoo/pdf-lib');
  const pdf = await PDFDocument.load(upload, { updateMetadata: false, ignoreEncryption: true });
  if (pdf.isEncrypted) throw new Refusal('invalid_receipt.protected');
  if (pdf.getPageCount() === 0) throw new Refusal('invalid_receipt.damaged');

  let isChanged = false;
  for (const [reference, object] of pdf.context.enumerateIndirectObjects()) {
    if (!(object instanceof PDFRawStream)) continue;
    const entry = (key: string): string => String(object.dict.lookup(PDFName.of(key)));
    if (entry('Subtype') === '/XML') {
      if (!namesPlace(decodePDFRawStream(object).decode())) continue;
      pdf.context.delete(reference);
    } else if (/^(\[ )?\/DCTDecode( \])?$/.test(entry('Filter'))) {
      const photo = await withoutMetadata(object);
      if (!photo) continue;
      pdf.context.assign(reference, PDFRawStream.of(object.dict, photo));
    } else continue;
    isChanged = true;
  }
  return isChanged ? Buffer.from(await pdf.save({ updateFieldAppearances: false })) : upload;
}

function namesPlace(xmp: Uint8Array): boolean {
  return /GPS|Location|:City/.test(Buffer.from(xmp).toString());
}

/** Undefined if it has none. The page says how to turn it, so its size and colours must stay. */
async function withoutMetadata({ contents }: PDFRawStream): Promise<Buffer | undefined> {
  const photo = await openPhoto(contents);
  const { exif, xmp, iptc, space } = await photo.metadata();
  if (!(exif ?? xmp ?? iptc)) return undefined;
  return photo.toColourspace(space).jpeg({ quality: 90 }).toBuffer();
}
