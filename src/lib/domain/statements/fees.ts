import { formatMoney } from "../money";
import { ChoiceNeeded, type Choices } from "./choices";
import type { Layout } from "./layouts";
import { agreementOf } from "./running-balance";
import type { StatementLine } from "./statement";

/** Makes each amount the whole movement, where the bank lists its fee beside the amount. */
export function takeFees(lines: readonly StatementLine[], layout: Layout, chosen: Choices["fees"]): void {
  const example = lines.find((line) => line.feePence !== 0);
  if (!example || (chosen ?? layout.fees ?? feesByBalance(lines, example)) === "included") return;
  for (const line of lines)
    if (line.amountPence <= 0 || !layout.hasNetCredits) line.amountPence -= line.feePence;
}

function feesByBalance(lines: readonly StatementLine[], example: StatementLine): Choices["fees"] {
  const lead = agreementOf(lines, (line) => line.amountPence - line.feePence) - agreementOf(lines);
  if (lead !== 0) return lead > 0 ? "separate" : "included";
  const [amount, fee] = [example.amountPence, example.feePence].map(formatMoney);
  throw new ChoiceNeeded(
    "fees",
    `Line ${example.line} is ${amount} with a fee of ${fee}. Does the amount allow for the fee?`,
    [
      ["No, the fee is still to come off", "separate"],
      ["Yes, the amount is what the balance moved by", "included"],
    ],
  );
}
