import type { SqlDriverAdapter } from "@prisma/driver-adapter-utils";
import { serveJobs } from "../workers/serve";
import { openConnection } from "./connection";
import type { Step } from "./writer";

let connection: SqlDriverAdapter | undefined;

async function close(): Promise<void> {
  await connection?.dispose();
  connection = undefined;
}

async function take(step: Step): Promise<unknown> {
  if (step.action === "close") return close();
  if (step.action === "script") {
    connection ??= await openConnection(step.file, "write");
    return connection.executeScript(step.script);
  }
  if (!connection) throw new Error("This write has already failed");
  return connection[step.action](step.query);
}

// SQLite rolls back by itself after some failures and not after others. Closing makes it certain, and
// stops the statements that were sent ahead from running outside their transaction.
serveJobs((step: Step) =>
  take(step).catch(async (error: unknown) => {
    await close();
    throw error;
  }),
);
