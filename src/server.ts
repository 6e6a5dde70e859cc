import next from "next";
import proxyAddress from "proxy-addr";
import { settings } from "@/config/settings";
import { claimDataFolder } from "@/lib/platform/database/claim";
import { closeDatabase } from "@/lib/platform/database/client";
import { databaseFile } from "@/lib/platform/database/file";
import { migrate } from "@/lib/platform/database/migrate";
import { compressAnswer } from "@/lib/platform/http/compress";
import { listen } from "@/lib/platform/http/listen";
import { type ContentPolicy, setSecurityHeaders } from "@/lib/platform/http/security-headers";

interface ServeOptions {
  /** Compile on demand, in place of serving a build. */
  dev: boolean;
  afterMigrating?: () => Promise<void>;
  adjustPolicy?: (policy: ContentPolicy) => ContentPolicy;
}

/** Checks the settings, migrates the database and serves. Gives a function that stops cleanly. */
export async function serve({
  dev,
  afterMigrating,
  adjustPolicy,
}: ServeOptions): Promise<() => Promise<void>> {
  const { PORT: port, HOST: host, TRUSTED_PROXIES: proxies } = settings();
  const isTrustedProxy = proxyAddress.compile(proxies?.split(/\s*,\s*/) ?? []);
  claimDataFolder();
  await migrate(databaseFile());
  await afterMigrating?.();

  const app = next({ dev, port });
  await app.prepare();
  const handle = app.getRequestHandler();

  const stopListening = await listen({ port, host }, (request, response) => {
    // Next passes on whatever the caller sent here, which would defeat the throttles.
    request.headers["x-forwarded-for"] = proxyAddress(request, isTrustedProxy);
    const { remoteAddress = "", remotePort } = request.socket;
    if (!isTrustedProxy(remoteAddress, 0)) request.headers["x-client-port"] = String(remotePort);
    setSecurityHeaders(request, response, adjustPolicy);
    compressAnswer(request, response);
    void handle(request, response);
  });

  return async () => {
    await stopListening();
    await closeDatabase();
  };
}
