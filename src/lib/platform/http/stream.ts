import { ReadableStream as NodeStream, TransformStream } from "node:stream/web";

const PIECES_AHEAD = 4;

/** A body that is written a little ahead of its reader, so that one piece is made while the last is compressed. */
export function streamOf(pieces: AsyncIterable<string>): ReadableStream {
  const asBytes = new TransformStream<string, Buffer>(
    { transform: (piece, bytes) => bytes.enqueue(Buffer.from(piece)) },
    undefined,
    { highWaterMark: PIECES_AHEAD },
  );
  return NodeStream.from(pieces).pipeThrough(asBytes) as ReadableStream;
}
