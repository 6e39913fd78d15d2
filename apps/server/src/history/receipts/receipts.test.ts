import { execFileSync } from 'node:child_process';
import { randomBytes } from 'node:crypto';

import { PDFDocument, PDFName } from '@cantoo/pdf-lib';
import { sql } from 'kysely';
import sharp from 'sharp';
import { describe, expect, it, onTestFinished } from 'vitest';

import { hasProgram } from '../../../../../scripts/programs';
import { actAs, PASSWORD, signIn, type User } from '../../../test/client';
import { startServer, type TestServer } from '../../../test/server';
import { useServer } from '../../../test/use-server';

const server = await useServer();

const GPS = { GPSLatitudeRef: 'N', GPSLatitude: '35/1 0/1 41/1' };
const plain = (width: number, height: number, background = 'white') =>
  sharp({ create: { width, height, channels: 3, background } });
/** As a phone held upright stores it: on its side, with what is black at the top when shown. */
const fromCamera = async (format: 'jpeg' | 'png' | 'webp' = 'jpeg') =>
  plain(400, 200)
    .composite([{ input: await plain(100, 200, 'black').png().toBuffer(), left: 0, top: 0 }])
    .withMetadata({ orientation: 6 })
    .withExifMerge({ IFD0: { Make: 'Pocketphone' }, IFD3: GPS })
    .toFormat(format)
    .toBuffer();

async function pdfWith(change: (pdf: PDFDocument) => unknown = () => undefined) {
  const pdf = await PDFDocument.create();
  pdf.addPage().drawText('Invoice 7');
  await change(pdf);
  return Buffer.from(await pdf.save());
}

const exiftool = (file: Buffer) =>
  execFileSync('exiftool', ['-ee', '-a', '-'], { input: file, encoding: 'utf8' });

async function withTransaction(host: TestServer = server) {
  const user = await host.signUp();
  const { id } = (await user.deposit('GBP', 66_600)).body;
  const path = `/v1/transactions/${id}/receipts`;
  const attach = (file: Buffer, by: Pick<User, 'post'> = user) =>
    by.post(path, { content: file.toString('base64') });
  return { user, path, attach, listed: async () => (await user.read(path)).items };
}

async function fetchFile({ tokens }: Pick<User, 'tokens'>, id: string, host = server) {
  const headers = { authorization: `Bearer ${tokens.accessToken}` };
  const reply = await fetch(`${host.url}/v1/receipts/${id}`, { headers });
  return { reply, bytes: Buffer.from(await reply.arrayBuffer()) };
}

describe.runIf(hasProgram('exiftool'))('exiftool finds no location', () => {
  const kept = async (file: Buffer) => {
    expect(exiftool(file)).toContain('GPS Latitude');
    const { user, attach } = await withTransaction();
    const { body } = await attach(file);
    return { ...body, ...(await fetchFile(user, body.id)) };
  };

  it.each(['jpeg', 'png', 'webp'] as const)('in a %s, which stays upright', async (format) => {
    const { bytes, thumbnail } = await kept(await fromCamera(format));
    for (const file of [bytes, Buffer.from(thumbnail, 'base64')]) {
      expect(exiftool(file)).not.toMatch(/GPS|Pocketphone|Orientation/);
    }
    const { data, info } = await sharp(bytes).raw().toBuffer({ resolveWithObject: true });
    expect([info.width, info.height]).toEqual([200, 400]);
    expect([data[199 * 3], data.at(-1)]).toEqual([0, 255]);
  });

  it('in a photo inside a PDF', async () => {
    const photo = new Uint8Array(await fromCamera());
    // Under the name that scanners give it, which is the only one that exiftool follows.
    const wrapped = await pdfWith(async (pdf) =>
      pdf.getPage(0).node.setXObject(PDFName.of('Im1'), (await pdf.embedJpg(photo)).ref),
    );
    const { bytes } = await kept(wrapped);
    expect(exiftool(bytes)).not.toMatch(/GPS|Pocketphone/);
    expect(exiftool(bytes)).toMatch(/Image Width +: 400/);
  });

  it('in files attached to a PDF, of which an invoice in XML is kept as it is', async () => {
    const invoice = Buffer.from('<?xml version="1.0"?><Invoice><City>Kyoto</City></Invoice>');
    const inner = await pdfWith(async (pdf) => pdf.attach(await fromCamera('png'), 'till.png'));
    const outer = await pdfWith(async (pdf) => {
      await pdf.attach(await fromCamera(), '1.jpg');
      await pdf.attach(inner, '2.pdf');
      await pdf.attach(invoice, '3.xml');
    });
    const { user, attach } = await withTransaction();
    const { bytes } = await fetchFile(user, (await attach(outer)).body.id);

    const attachedTo = async (file: Buffer) =>
      (await PDFDocument.load(file)).getAttachments().map(({ data }) => Buffer.from(data));
    const [photo, terms, xml] = await attachedTo(bytes);
    for (const file of [photo, ...(await attachedTo(terms))]) {
      expect(exiftool(file)).not.toMatch(/GPS|Pocketphone/);
      expect(exiftool(file)).toMatch(/Image Size +: 200x400/);
    }
    expect(xml).toEqual(invoice);
  });

  it("in a PDF's own metadata", async () => {
    const input = await pdfWith();
    const located = execFileSync('exiftool', ['-XMP:GPSLatitude=35.01', '-'], { input });
    const { bytes } = await kept(located);
    expect(exiftool(bytes)).not.toContain('GPS');
    expect(bytes.includes('GPS')).toBe(false);
    expect(exiftool(bytes)).toMatch(/Page Count +: 1/);
  });
});

it('keeps a large photo at four megapixels', async () => {
  const { user, attach } = await withTransaction();
  const { body } = await attach(await plain(2000, 8000).jpeg().toBuffer());
  const { bytes } = await fetchFile(user, body.id);
  expect(await sharp(bytes).metadata()).toMatchObject({ width: 1000, height: 4000 });
});

it('gives a plain PDF back unchanged, as a download, and only to its owner', async () => {
  const { user, attach, listed, path } = await withTransaction();
  const pdf = await pdfWith();
  const { id } = (await attach(pdf)).body;

  const { reply, bytes } = await fetchFile(user, id);
  expect(bytes).toEqual(pdf);
  expect(Object.fromEntries(reply.headers)).toMatchObject({
    'content-type': 'application/pdf',
    'content-disposition': `attachment; filename="receipt-${id.slice(0, 8)}.pdf"`,
    'x-content-type-options': 'nosniff',
    'cache-control': 'no-store',
  });

  const stranger = await server.signUp();
  expect((await fetchFile(stranger, id)).reply.status).toBe(404);
  expect((await stranger.get(path)).status).toBe(404);
  expect((await attach(pdf, stranger)).status).toBe(404);
  await stranger.ok('DELETE', `/v1/receipts/${id}`);
  expect(await listed()).toMatchObject([{ id, size: pdf.length, thumbnail: null }]);

  await user.ok('DELETE', `/v1/receipts/${id}`);
  expect(await listed()).toEqual([]);
});

it('holds a file once, when it is sent to two servers at the same time', async () => {
  const { user, attach, listed } = await withTransaction();
  const second = await startServer({ DATABASE_URL: server.config.DATABASE_URL ?? '' });
  onTestFinished(() => second.close());
  const there = actAs(second, user.email, await signIn(second.url, user.email));
  const photo = await fromCamera();

  const [one, other] = await Promise.all([attach(photo), attach(photo, there)]);

  expect(other.body).toEqual(one.body);
  expect(await listed()).toEqual([one.body]);
  expect((await fetchFile(there, one.body.id, second)).bytes).toHaveLength(one.body.size);
});

it('refuses what it cannot keep, and says why', async () => {
  const { attach, listed } = await withTransaction();
  const heic = Buffer.from('\0\0\0\x18ftypheic\0\0\0\0mif1heic', 'latin1');
  const refused: [Buffer, string][] = [
    [Buffer.from('<svg xmlns="http://www.w3.org/2000/svg"/>'), 'Choose a JPEG, PNG or WebP'],
    [Buffer.from('<html><p>Receipt'), 'Choose a JPEG, PNG or WebP'],
    [Buffer.alloc(0), 'Choose a JPEG, PNG or WebP'],
    [heic, "We can't read HEIC files"],
    [(await fromCamera()).subarray(0, -400), 'That file is damaged'],
    [Buffer.from('%PDF-1.7\nnothing more'), 'That file is damaged'],
    [await pdfWith((pdf) => pdf.encrypt({ userPassword: 'secret' })), 'That PDF is protected'],
    [await pdfWith((pdf) => pdf.attach(heic, 'till.heic')), 'That PDF has a file attached'],
    [await plain(8100, 8000).jpeg().toBuffer(), 'at most 64 megapixels'],
    [Buffer.alloc(10_000_001), 'at most 10 MB'],
  ];
  for (const [file, words] of refused) expect((await attach(file)).body.detail).toContain(words);
  expect(await listed()).toEqual([]);
});

it('stops at ten a transaction and 200 MB an account, but still answers a repeat', async () => {
  const { user, attach } = await withTransaction();
  const photo = (width: number) => plain(width, 1).png().toBuffer();
  const first = (await attach(await photo(1))).body;
  const setSize = (size: number) =>
    server.db.run(sql`UPDATE receipts SET size = ${size} WHERE user_id = ${user.id}`);
  await setSize(199_999_999);
  expect((await attach(await photo(2))).body.code).toBe('receipts_full');
  await setSize(first.size);

  const widths = Array.from({ length: 10 }, (_, index) => index + 2);
  const replies = await Promise.all(widths.map(async (width) => attach(await photo(width))));
  expect(replies.flatMap(({ body }) => body.code ?? [])).toEqual(['too_many_receipts']);
  expect((await attach(await photo(1))).body).toEqual(first);
});

it('is in the data download, and is erased with the account', async () => {
  const { user, attach } = await withTransaction();
  const files = await Promise.all(
    ['One', 'Two', 'Three'].map((title) => pdfWith((pdf) => pdf.setTitle(title))),
  );
  for (const file of files) await attach(file);

  const { receipts } = JSON.parse((await user.get('/v1/account/export')).text);
  expect(receipts.map(({ content }) => content).sort()).toEqual(
    files.map((file) => file.toString('base64')).sort(),
  );

  await server.settle();
  await user.ok('POST', '/v1/account/deletion', { password: PASSWORD });
  expect(await server.db.rows(sql`SELECT FROM receipts WHERE user_id = ${user.id}`)).toEqual([]);
});

it('keeps the largest file on the embedded database', { timeout: 120_000 }, async () => {
  const embedded = await startServer({ DATABASE_URL: '' });
  onTestFinished(() => embedded.close());
  const { user, attach } = await withTransaction(embedded);
  const pdf = await pdfWith(({ context }) =>
    context.register(context.stream(randomBytes(9_990_000))),
  );

  const { bytes } = await fetchFile(user, (await attach(pdf)).body.id, embedded);

  expect(bytes.equals(pdf)).toBe(true);
});
