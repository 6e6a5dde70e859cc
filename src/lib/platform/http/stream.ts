import { ReadableStream as NodeStream } from "node:stream/web";

async function* bytesOf(pieces: AsyncIterable<string>): AsyncGenerator<Buffer> {
  for await (const piece of pieces) yield Buffer.from(piece);
}

/** A body that is written only as fast as it is read. */
export function streamOf(pieces: AsyncIterable<string>): ReadableStream {
  return NodeStream.from(bytesOf(pieces)) as ReadableStream;
}
