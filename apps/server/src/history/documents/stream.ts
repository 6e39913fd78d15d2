import { PassThrough, Readable } from 'node:stream';

import { ZipFile } from 'yazl';

import type { Context } from '../../context';
import type { FileReply } from '../../platform/http/handler';

type Pieces = AsyncIterable<string> | Iterable<string>;

/** A file in a ZIP. It is not read until those before it have been sent. */
export interface ZippedFile {
  readonly name: string;
  readonly read: () => Readable;
}

const CHUNK_LENGTH = 32 * 1024;

export function textStream(pieces: Pieces): Readable {
  return Readable.from(inChunks(pieces), { objectMode: false });
}

/** By the time of a fault the status may have been sent. The connection is cut, so no file looks complete. */
export function streamedReply(
  { monitor }: Context,
  reply: FileReply & { readonly content: Readable },
): FileReply {
  reply.content.on('error', (error) => monitor.report(error, 'statement'));
  return reply;
}

export function zipReply(context: Context, name: string, files: readonly ZippedFile[]): FileReply {
  const zip = new ZipFile();
  const content = new PassThrough();
  const fail = (error: Error): unknown => content.destroy(error);
  let reading: Readable | undefined;
  zip.on('error', fail).outputStream.pipe(content);
  content.on('close', () => reading?.destroy());
  for (const file of files) {
    zip.addReadStreamLazy(file.name, { mtime: context.clock.now() }, (give) => {
      if (content.destroyed) return;
      reading = file.read().on('error', fail);
      give(null, reading);
    });
  }
  zip.end();
  return streamedReply(context, { mediaType: 'application/zip', content, fileName: `${name}.zip` });
}

/** Saves a write to the socket for every line. */
async function* inChunks(pieces: Pieces): AsyncGenerator<string> {
  let chunk = '';
  for await (const piece of pieces) {
    chunk += piece;
    if (chunk.length < CHUNK_LENGTH) continue;
    yield chunk;
    chunk = '';
  }
  yield chunk;
}
