import { once } from "node:events";
import { createServer, type RequestListener, type ServerResponse } from "node:http";
import type { ListenOptions } from "node:net";
import { setImmediate as nextTurn } from "node:timers/promises";
import pLimit from "p-limit";

/** Keeps each turn of a busy event loop short. A new connection or a worker's answer waits for the next. */
const STARTED_EACH_TURN = 3;

/** Gives a function that stops taking requests and waits for those under way. */
export async function listen(address: ListenOptions, respond: RequestListener): Promise<() => Promise<void>> {
  const underWay = new Set<ServerResponse>();
  const inTurn = pLimit(STARTED_EACH_TURN);
  const server = createServer((request, response) => {
    underWay.add(response.once("close", () => underWay.delete(response)));
    if (!server.listening) response.setHeader("connection", "close");
    void inTurn(() => {
      respond(request, response);
      return nextTurn();
    });
  });
  await once(server.listen(address), "listening");

  return async () => {
    server.close();
    for (const response of underWay) await once(response, "close");
    // Browsers open connections ahead of need, and `close` alone would wait for those too.
    server.closeAllConnections();
  };
}
