import type { IncomingMessage, ServerResponse } from "node:http";
import { constants } from "node:zlib";
import compression from "compression";
import { noop } from "es-toolkit";

type Middleware = (request: IncomingMessage, response: ServerResponse, next: () => void) => void;

export const UNCOMPRESSED = { "cache-control": "no-store, no-transform" };

// At its usual level, gzip takes longer than making a large export does.
const quickly = compression({ level: constants.Z_BEST_SPEED, chunkSize: 64 * 1024 }) as Middleware;
const tightly = compression({ brotli: { params: { [constants.BROTLI_PARAM_QUALITY]: 6 } } }) as Middleware;

export function compressAnswer(request: IncomingMessage, response: ServerResponse): void {
  const compress = request.url?.startsWith("/api/") ? quickly : tightly;
  compress(request, response, noop);
}
