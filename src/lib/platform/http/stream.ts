import { Readable } from "node:stream";

const BYTES_AHEAD = 1024 * 1024;

/** A body that is written a little ahead of its reader, so that one piece is made while the last is compressed. */
export function streamOf(pieces: AsyncIterable<string>): ReadableStream {
  const bytes = Readable.from(pieces, { objectMode: false, highWaterMark: BYTES_AHEAD });
  return Readable.toWeb(bytes, { strategy: { highWaterMark: 1 } }) as ReadableStream;
}
