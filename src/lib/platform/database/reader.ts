import type { SqlDriverAdapter, SqlQueryable } from "@prisma/driver-adapter-utils";
import { logError } from "../log";
import { DRIVER, openConnection } from "./connection";
import { databaseFile } from "./file";

/**
 * The connection that can only read. It holds one snapshot for each turn of the event loop, so that a
 * commit can't land between a list and its totals.
 */
export class Reader {
  timesOpened = 0;
  private connection?: SqlDriverAdapter;
  private snapshotEnd?: NodeJS.Immediate;

  async open(): Promise<SqlQueryable> {
    const connection = (this.connection = await openConnection(databaseFile(), "read"));
    this.timesOpened++;
    return {
      ...DRIVER,
      executeRaw: (query) => connection.executeRaw(query),
      queryRaw: async (query) => {
        if (!this.snapshotEnd) await this.takeSnapshot();
        return connection.queryRaw(query);
      },
    };
  }

  /** The next query will see all that has been committed. */
  async catchUp(): Promise<void> {
    if (!this.snapshotEnd) return;
    clearImmediate(this.snapshotEnd);
    this.snapshotEnd = undefined;
    try {
      await this.connection?.executeScript("COMMIT");
    } catch (error) {
      logError("Ending a snapshot", error);
    }
  }

  async close(): Promise<void> {
    await this.catchUp();
    await this.connection?.dispose();
  }

  private async takeSnapshot(): Promise<void> {
    this.snapshotEnd = setImmediate(() => void this.catchUp());
    await this.connection?.executeScript("BEGIN");
  }
}
