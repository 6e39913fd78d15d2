import { END_MARK, PREFER_END_MARK } from '@mca/core/contract/end-mark';
import { Refusal } from '@mca/core/messages';

import { call } from './call';
import { withinTime } from './within-time';

/** A file may take any time, so long as it keeps coming. On iOS a broken one may never end. */
const STALL_MS = 30_000;

const OPTIONS = { parseAs: 'stream', headers: { Prefer: PREFER_END_MARK } } as const;

type Body = ReadableStream<Uint8Array> | null;

/** A file's whole text, or a `Refusal`: `download((options) => api.GET(path, options))`. */
export async function download(
  request: (options: typeof OPTIONS) => Parameters<typeof call<Body>>[0],
): Promise<string> {
  const body = await call(request(OPTIONS));
  const text = body && (await readText(body).catch(() => undefined));
  if (text?.endsWith(END_MARK)) return text.slice(0, -END_MARK.length);
  throw new Refusal('cut_off');
}

async function readText(body: NonNullable<Body>): Promise<string> {
  const reader = body.getReader();
  const decoder = new TextDecoder();
  let text = '';
  try {
    for (;;) {
      const { done, value } = await withinTime(reader.read(), STALL_MS);
      if (done) return text;
      text += decoder.decode(value, { stream: true });
    }
  } finally {
    reader.cancel().catch(() => undefined);
  }
}
