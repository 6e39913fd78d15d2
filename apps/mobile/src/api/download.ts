import { END_MARK, PREFER_END_MARK } from '@mca/core/contract/end-mark';
import { Refusal } from '@mca/core/messages';

import { call } from './call';
import { withinTime } from './within-time';

/** A file may take any time, so long as it keeps coming. On iOS a broken one may never end. */
const STALL_MS = 30_000;

const OPTIONS = { parseAs: 'stream', headers: { Prefer: PREFER_END_MARK } } as const;

type Body = ReadableStream<Uint8Array> | null;
type Bytes = Uint8Array<ArrayBuffer>;
export type FileRequest = (options: typeof OPTIONS) => Parameters<typeof call<Body>>[0];

/** Hands a file over piece by piece, and throws a `Refusal` unless all of it came. */
export async function downloadTo(
  write: (piece: Bytes) => void,
  request: FileRequest,
): Promise<void> {
  const reader = (await call(request(OPTIONS)))?.getReader();
  if (!reader) throw new Refusal('cut_off');
  // The last few bytes are held back, since they may be the mark.
  let tail: Bytes = new Uint8Array();
  try {
    for (;;) {
      const piece = (await withinTime(reader.read(), STALL_MS).catch(() => undefined))?.value;
      if (!piece) break;
      const bytes = joined([tail, piece]);
      tail = bytes.slice(-END_MARK.length);
      if (bytes.length > tail.length) write(bytes.slice(0, -tail.length));
    }
  } finally {
    reader.cancel().catch(() => undefined);
  }
  if (String.fromCharCode(...tail) !== END_MARK) throw new Refusal('cut_off');
}

/** A whole file, or a `Refusal`: `downloadBytes((options) => api.GET(path, options))`. */
export async function downloadBytes(request: FileRequest): Promise<Bytes> {
  const pieces: Bytes[] = [];
  await downloadTo((piece) => pieces.push(piece), request);
  return joined(pieces);
}

/** Decoding drops a byte-order mark, so a file that needs its own is saved as bytes. */
export async function download(request: FileRequest): Promise<string> {
  return new TextDecoder().decode(await downloadBytes(request));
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
