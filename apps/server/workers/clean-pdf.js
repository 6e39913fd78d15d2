// Takes the location out of the PDF on standard input, where its XMP, its photos and the files
// attached to it can hold one. It is a process of its own because a customer's file can take any
// time and memory. It prints JSON: a `refusal`, or `content` in base64 if anything had to change.
import { buffer } from 'node:stream/consumers';

import {
  decodePDFRawStream,
  PDFArray,
  PDFDict,
  PDFDocument,
  PDFName,
  PDFRawStream,
} from '@cantoo/pdf-lib';
import { fileTypeFromBuffer } from 'file-type';
import sharp from 'sharp';

// No decoder sees a file but those that an uploaded photo can reach.
sharp.block({ operation: ['VipsForeignLoad'] });
sharp.unblock({ operation: ['Jpeg', 'Png', 'Webp'].map((kind) => `VipsForeignLoad${kind}Buffer`) });

class Refusal extends Error {}

const answer = await cleaned(await buffer(process.stdin)).then(
  (content) => ({ content: content?.toString('base64') }),
  (error) => (error instanceof Refusal ? { refusal: error.message } : Promise.reject(error)),
);
process.stdout.write(JSON.stringify(answer));

/** Undefined if it has nothing to remove. */
async function cleaned(bytes) {
  const pdf = await PDFDocument.load(bytes, { updateMetadata: false, ignoreEncryption: true });
  if (pdf.isEncrypted) throw new Refusal('protected');
  if (pdf.getPageCount() === 0) throw new Error('It has no pages');
  const { context } = pdf;
  const objects = context.enumerateIndirectObjects();
  const attached = new Set(objects.flatMap(([, object]) => attachmentsIn(object)));
  // An edit is appended to a PDF, so a location that was "removed" is still there until it is saved.
  let isChanged = bytes.includes('exif:GPS');
  for (const [reference, object] of objects) {
    if (!(object instanceof PDFRawStream)) continue;
    const isAttached = attached.has(reference);
    const clean = await (isAttached ? cleanedAttachment(object) : photoWithoutMetadata(object));
    if (clean) {
      context.assign(
        reference,
        isAttached ? asAttachment(object, clean) : PDFRawStream.of(object.dict, clean),
      );
    } else if (namesPlace(object)) context.delete(reference);
    else continue;
    isChanged = true;
  }
  return isChanged ? Buffer.from(await pdf.save({ updateFieldAppearances: false })) : undefined;
}

/** Whatever has a file attached names it under `EF`, which a stream need not say of itself. */
function attachmentsIn(object) {
  if (object instanceof PDFArray) return object.asArray().flatMap(attachmentsIn);
  if (!(object instanceof PDFDict)) return [];
  const files = object.lookup(PDFName.of('EF'));
  const own = files instanceof PDFDict ? files.values() : [];
  return [...own, ...object.values().flatMap(attachmentsIn)];
}

/** Text, such as the XML of an electronic invoice, is kept like what is printed. */
async function cleanedAttachment(stream) {
  const file = contentsOf(stream);
  const kind = await fileTypeFromBuffer(file);
  if (!kind || kind.ext === 'xml' || kind.mime.startsWith('text/')) return undefined;
  if (kind.ext === 'pdf') return cleaned(file);
  if (!['jpg', 'png', 'webp'].includes(kind.ext)) throw new Refusal('attachment');
  return sharp(file, { failOn: 'truncated' }).autoOrient().toBuffer();
}

/** The old one's checksum would be wrong, so only its media type is kept. */
function asAttachment({ dict }, contents) {
  const Subtype = dict.get(PDFName.of('Subtype'));
  return dict.context.flateStream(contents, {
    Type: 'EmbeddedFile',
    Subtype,
    Params: { Size: contents.length },
  });
}

function contentsOf(stream) {
  return Buffer.from(decodePDFRawStream(stream).decode());
}

function namesPlace(stream) {
  if (entryOf(stream, 'Subtype') !== '/XML') return false;
  return /GPS|Location|:City/.test(contentsOf(stream).toString());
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
