import { type ChildProcess, spawn } from "node:child_process";
import { once } from "node:events";
import { rmSync } from "node:fs";
import getPort from "get-port";
import { Caller } from "./caller";
import { Mailbox } from "./mailbox";
import { type AppSettings, testSettings } from "./settings";

export interface BuiltApp {
  url: string;
  settings: AppSettings;
  server: ChildProcess;
  mailbox: Mailbox;
  visitor: Caller;
  killAndRestart(): Promise<void>;
  stop(): Promise<void>;
}

/** Starts the production build, as `npm start` does, and waits until it serves. */
async function startServer(settings: Record<string, string>): Promise<ChildProcess> {
  const server = spawn(process.execPath, [".next/main.mjs"], {
    env: { ...process.env, ...settings },
    stdio: ["ignore", "pipe", "pipe"],
  });
  server.stderr.on("data", (output: Buffer) => process.stderr.write(output));
  await new Promise((resolve, reject) => {
    server.stdout.on("data", (output: Buffer) =>
      output.includes("is serving") ? resolve(null) : process.stdout.write(output),
    );
    server.once("exit", () => reject(new Error("The server did not start. Has `npm run build` been run?")));
  });
  return server;
}

/** The production build on an empty database, with a real mail server. */
export async function startBuiltApp(moreSettings: Record<string, string> = {}): Promise<BuiltApp> {
  const mailbox = new Mailbox();
  const smtp = await mailbox.start();
  const settings = { ...testSettings(await getPort(), smtp.url), ...moreSettings };
  let server = await startServer(settings);

  return {
    url: settings.APP_URL,
    settings,
    get server() {
      return server;
    },
    mailbox,
    visitor: new Caller((_, path, init) => fetch(settings.APP_URL + path, init), mailbox),
    async killAndRestart() {
      server.kill("SIGKILL");
      await once(server, "exit");
      server = await startServer(settings);
    },
    async stop() {
      if (server.kill()) await once(server, "exit");
      smtp.close();
      rmSync(settings.DATA_DIR, { recursive: true });
    },
  };
}
