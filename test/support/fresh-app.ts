import { rmSync } from "node:fs";
import { afterAll, afterEach, expect, vi } from "vitest";
import { databaseFile } from "@/lib/platform/database/file";
import { migrate } from "@/lib/platform/database/migrate";
import { testSettings } from "../../dev/harness/settings";
import { misdigestedDays } from "./digests";
import { mailbox } from "./in-process";

// Each integration test file gets its own empty database and mail server.

const smtp = await mailbox.start();
const settings = testSettings(3000, smtp.url);
Object.assign(process.env, settings);
await migrate(databaseFile());

afterEach(() => {
  mailbox.acceptAll();
  vi.useRealTimers();
});

afterAll(() => {
  smtp.close();
  const misdigested = misdigestedDays(databaseFile());
  rmSync(settings.DATA_DIR, { recursive: true });
  expect(misdigested).toEqual([]);
});
