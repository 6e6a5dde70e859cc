import { Refusal } from "@/lib/domain/refusal";
import { eraseUser } from "@/lib/services/operator/erase-user";
import { setLocked } from "@/lib/services/operator/lock";
import { describeUser } from "@/lib/services/operator/users";
import { confirmErasure, runCommand } from "./command";

const USAGE = "Usage: npm run user -- show|lock|unlock|erase EMAIL_OR_PHONE";

const [action, identifier] = process.argv.slice(2);

await runCommand(async () => {
  if (!identifier) throw new Refusal(USAGE);
  switch (action) {
    case "show":
      return describeUser(identifier);
    case "lock":
    case "unlock":
      return setLocked(identifier, action === "lock");
    case "erase":
      await confirmErasure(await describeUser(identifier));
      return eraseUser(identifier);
    default:
      throw new Refusal(USAGE);
  }
});
