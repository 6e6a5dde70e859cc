import { Refusal } from "@/lib/domain/refusal";
import { describePractice, erasePractice } from "@/lib/services/operator/erase-practice";
import { confirmErasure, runCommand } from "./command";

const [action, id] = process.argv.slice(2);

await runCommand(async () => {
  if (action !== "erase" || !id) throw new Refusal("Usage: npm run practice -- erase PRACTICE_ID");
  await confirmErasure(await describePractice(id));
  return erasePractice(id);
});
