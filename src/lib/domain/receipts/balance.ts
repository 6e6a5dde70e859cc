import { dropRightWhile } from "es-toolkit";
import { type Pence, sumPence } from "../money";
import { type Entry, withRole } from "./entries";
import type { Field } from "./field";
import { DEDUCTION, DUE } from "./roles";
import { penceOf, signedPenceOf } from "./sums";

const PART_PAYMENT = /deposit|paid|payment|credit (?:note|applied)/i;
const NEW_CHARGES = /charges|\bthis\b/i;

/**
 * What a bill itself charges, if `balancePence` is that with arrears added, or with a credit, a
 * deposit or CIS taken off. It is doubtful unless it is both printed and what the bill adds up to.
 */
export function chargesBehind(balancePence: Pence | undefined, entries: Entry[]): Field<Pence> | undefined {
  const balance = withRole(entries, "total", "grand-total", "due").findLast(
    ({ pence }) => pence === balancePence,
  );
  if (!balance) return undefined;
  const above = entries.slice(0, entries.indexOf(balance));
  const downToTax = dropRightWhile(entries, ({ role }) => role !== "tax");
  const addedUp = [above, downToTax].flatMap(netsWithTax);
  const sections = above.filter(namesCharges);
  const isSumOfSections = sections.length > 1 && sumPence(sections, penceOf) === balance.pence;
  if (isSumOfSections || addedUp.includes(balance.pence)) return undefined;

  const possible = carriedInto(above, entries)
    .map((carried) => signedPenceOf(balance) - carried)
    .filter((pence) => pence > 0 && pence !== balance.pence);
  const printed = entries.find((entry) => namesCharges(entry) && possible.includes(entry.pence));
  const value = printed?.pence ?? possible.find((pence) => addedUp.includes(pence));
  return value ? { value, doubtful: !printed || !addedUp.includes(value) } : undefined;
}

/** What a balance may hold besides the charges. A credit brought forward often has no sign. */
function carriedInto(above: Entry[], entries: Entry[]): Pence[] {
  const [arrears, deducted] = [arrearsIn(entries), deductedIn(above)];
  const outstanding = withRole(above, "due");
  return [arrears - deducted, arrears, -arrears, -deducted, ...outstanding.map(penceOf)];
}

function netsWithTax(entries: Entry[]): Pence[] {
  const itemsPence = sumPence(withRole(entries, "item", "extra", "discount"), signedPenceOf);
  const taxPence = withRole(entries, "tax").at(-1)?.pence ?? 0;
  return [itemsPence, ...withRole(entries, "subtotal", "net").map(penceOf)].map((net) => net + taxPence);
}

function arrearsIn(entries: Entry[]): Pence {
  const owed = withRole(entries, "brought-forward").at(-1);
  if (!owed) return 0;
  return (
    signedPenceOf(owed) - sumPence(withRole(entries.slice(entries.indexOf(owed)), "paid-earlier"), penceOf)
  );
}

function deductedIn(entries: Entry[]): Pence {
  const isDeducted = ({ label }: Entry): boolean => DEDUCTION.test(label) || PART_PAYMENT.test(label);
  return sumPence(withRole(entries, "payment").filter(isDeducted), penceOf);
}

function namesCharges({ role, label }: Entry): boolean {
  if (role === "item" || role === "extra") return NEW_CHARGES.test(label);
  return (role === "total" || role === "grand-total") && (!DUE.test(label) || NEW_CHARGES.test(label));
}
