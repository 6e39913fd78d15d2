// Draws the first pages of the PDF on standard input, and prints them as JSON. It is a process of
// its own because a customer's file can take any time and memory, and this one can be killed.
import { buffer } from 'node:stream/consumers';

import { PDFiumLibrary } from '@hyzyla/pdfium';
import sharp from 'sharp';

const [mostPages, longSide, quality] = process.argv.slice(2).map(Number);
const library = await PDFiumLibrary.init();
const pdf = await library.loadDocument(await buffer(process.stdin));
const pageCount = pdf.getPageCount();

const jpegs = [];
for (let index = 0; index < Math.min(pageCount, mostPages); index++) {
  const page = pdf.getPage(index);
  const { originalWidth, originalHeight } = page.getOriginalSize();
  const scale = longSide / Math.max(originalWidth, originalHeight);
  const { data, width, height } = await page.render({ scale, render: 'bitmap' });
  const picture = sharp(data, { raw: { width, height, channels: 4 } });
  jpegs.push((await picture.jpeg({ quality }).toBuffer()).toString('base64'));
}
process.stdout.write(JSON.stringify({ jpegs, pageCount }));
