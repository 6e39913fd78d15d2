// Takes the location out of the PDF on standard input, where its own XMP and the photos in it can
// hold one. It is a process of its own because a customer's file can take any time and memory.
// It prints JSON: `isProtected`, or `content` in base64 if anything had to change.
import { buffer } from 'node:stream/consumers';

import { decodePDFRawStream, PDFDocument, PDFName, PDFRawStream } from '@cantoo/pdf-lib';
import sharp from 'sharp';

// Only the JPEG decoder sees what a PDF calls a JPEG.
sharp.block({ operation: ['VipsForeignLoad'] });
sharp.unblock({ operation: ['VipsForeignLoadJpegBuffer'] });

const upload = await buffer(process.stdin);
const pdf = await PDFDocument.load(upload, { updateMetadata: false, ignoreEncryption: true });
const answer = pdf.isEncrypted ? { isProtected: true } : { content: await cleaned() };
process.stdout.write(JSON.stringify(answer));

async function cleaned() {
  if (pdf.getPageCount() === 0) throw new Error('It has no pages');
  // An edit is appended to a PDF, so a location that was "removed" is still there until it is saved.
  let isChanged = upload.includes('exif:GPS');
  for (const [reference, object] of pdf.context.enumerateIndirectObjects()) {
    if (!(object instanceof PDFRawStream)) continue;
    const photo = await photoWithoutMetadata(object);
    if (photo) pdf.context.assign(reference, PDFRawStream.of(object.dict, photo));
    else if (namesPlace(object)) pdf.context.delete(reference);
    else continue;
    isChanged = true;
  }
  return isChanged ? pdf.saveAsBase64({ updateFieldAppearances: false }) : undefined;
}

function namesPlace(stream) {
  if (entryOf(stream, 'Subtype') !== '/XML') return false;
  return /GPS|Location|:City/.test(Buffer.from(decodePDFRawStream(stream).decode()).toString());
}

/** Undefined unless it is a JPEG that has some. The page says how to turn it, so it isn't turned. */
async function photoWithoutMetadata(stream) {
  if (!/^(\[ )?\/DCTDecode( \])?$/.test(entryOf(stream, 'Filter'))) return undefined;
  const photo = sharp(stream.contents, { failOn: 'truncated' });
  const { exif, xmp, iptc, space } = await photo.metadata();
  if (!(exif ?? xmp ?? iptc)) return undefined;
  return photo.toColourspace(space).jpeg({ quality: 90 }).toBuffer();
}

function entryOf(stream, key) {
  return String(stream.dict.lookup(PDFName.of(key)));
}
