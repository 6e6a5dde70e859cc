import { createInterface } from "node:readline";
import { Refusal } from "@/lib/domain/refusal";
import { closeDatabase } from "@/lib/platform/database/client";

/** Strangers type the names and enquiries, and a terminal would obey their control characters. */
function printable(text: string): string {
  return text.replace(/[^\P{Cc}\n]/gu, " ");
}

/** Prints what an operator's command did, or why it didn't. */
export async function runCommand(work: () => Promise<string>): Promise<void> {
  try {
    console.log(printable(await work()));
  } catch (error) {
    const isExplained = error instanceof Refusal || (error instanceof Error && "code" in error);
    console.error(isExplained ? printable(error.message) : error);
    process.exitCode = 1;
  } finally {
    await closeDatabase();
  }
}

/** Shows what is about to go, and refuses unless the operator types the word. */
export async function confirmErasure(description: string): Promise<void> {
  console.log(`${printable(description)}\n\nThis can't be undone. Type ERASE to go ahead.`);
  const lines = createInterface({ input: process.stdin });
  const answer = await lines[Symbol.asyncIterator]().next();
  lines.close();
  if (answer.value !== "ERASE") throw new Refusal("Nothing was erased");
}
