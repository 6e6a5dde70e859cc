import { readdirSync, readFileSync } from "node:fs";
import { expect, test } from "vitest";
import { readStatements } from "@/lib/domain/statements/read-statements";
import { pack, unpack } from "@/lib/platform/statements/parcel";

const SAMPLES = readdirSync("test/fixtures/statements").filter((name) => name !== "expected.json");

test.each(SAMPLES)("%s crosses between threads unchanged", async (name) => {
  const reading = await readStatements(readFileSync(`test/fixtures/statements/${name}`), "2027-01-08");
  expect(await unpack(structuredClone(pack(reading)))).toEqual(reading);
});
