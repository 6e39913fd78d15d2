import { END_MARK, PREFER_END_MARK } from '@mca/core/contract/end-mark';
import { Refusal } from '@mca/core/messages';

import { call } from './call';
import { withinTime } from './within-time';

/** A file may take any time, so long as it keeps coming. On iOS a broken one may never end. */
const STALL_MS = 30_000;

const OPTIONS = { parseAs: 'stream', headers: { Prefer: PREFER_END_MARK } } as const;

type Body = ReadableStream<Uint8Array> | null;
type Bytes = Uint8Array<ArrayBuffer>;
type FileRequest = (options: typeof OPTIONS) => Parameters<typeof call<Body>>[0];

/** A whole file, or a `Refusal`: `downloadBytes((options) => api.GET(path, options))`. */
export async function downloadBytes(request: FileRequest): Promise<Bytes> {
  const body = await call(request(OPTIONS));
  const bytes = body && (await readAll(body).catch(() => undefined));
  if (bytes && String.fromCharCode(...bytes.subarray(-END_MARK.length)) === END_MARK) {
    return bytes.slice(0, -END_MARK.length);
  }
  throw new Refusal('cut_off');
}

/** Decoding drops a byte-order mark, so a file that needs its own is saved as bytes. */
export async function download(request: FileRequest): Promise<string> {
  return new TextDecoder().decode(await downloadBytes(request));
}

async function readAll(body: NonNullable<Body>): Promise<Bytes> {
  const reader = body.getReader();
  const chunks: Uint8Array[] = [];
  try {
    for (;;) {
      const { done, value } = await withinTime(reader.read(), STALL_MS);
      if (done) return joined(chunks);
      chunks.push(value);
    }
  } finally {
    reader.cancel().catch(() => undefined);
  }
}

function joined(chunks: readonly Uint8Array[]): Bytes {
  const whole = new Uint8Array(chunks.reduce((length, chunk) => length + chunk.length, 0));
  let offset = 0;
  for (const chunk of chunks) {
    whole.set(chunk, offset);
    offset += chunk.length;
  }
  return whole;
}
