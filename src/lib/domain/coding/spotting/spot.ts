import { groupBy } from "es-toolkit";
import type { BusinessKind } from "../../business";
import { formatMoney, sumPence } from "../../money";
import { counted } from "../../wording";
import { TO_OWNER } from "../knowledge/treatment";
import { dealingKey } from "../learning/cues";
import { directionOf, oldestFirst } from "../line";
import { newReader, type Reader, type Reading } from "../payee";
import { duplicates } from "./duplicates";
import type { Finding, WatchedLine } from "./finding";
import { stoppedPayment } from "./stopped-payments";
import { unusualAmounts } from "./unusual-amounts";

/** What deserves a second look among a business's lines, coded or not. */
export function spot(
  lines: readonly WatchedLine[],
  kind: BusinessKind,
  read: Reader = newReader(),
): Finding[] {
  const ordered = oldestFirst(lines);
  // A payment has not stopped merely because its statement is still to be imported.
  const seenUntil = new Map(ordered.map((line) => [line.bankAccountId, line.day]));
  const dealings = groupBy(ordered, (line) => dealingKey(read(line), directionOf(line)));

  return Object.values(dealings).flatMap((dealing) => {
    const last = dealing.at(-1);
    if (!last) return [];
    const reading = read(last);
    const { name } = reading.payee;
    return [
      ...duplicates(dealing, name),
      ...unusualAmounts(dealing, name),
      ...stoppedPayment(dealing, name, seenUntil.get(last.bankAccountId) ?? last.day),
      ...(kind === "individual" ? [] : personalSpending(dealing, reading)),
    ];
  });
}

function personalSpending(lines: WatchedLine[], { payee, treatment }: Reading): Finding[] {
  if (!treatment?.personal) return [];
  const owners = Object.values<string>(TO_OWNER);
  const spent = lines.filter(
    (line) => directionOf(line) === "out" && !owners.includes(line.accountCode ?? ""),
  );
  if (spent.length === 0) return [];
  const total = formatMoney(sumPence(spent, (line) => -line.amountPence));
  return [
    {
      kind: "personal",
      key: `personal ${payee.key}`,
      lineIds: spent.map((line) => line.id).reverse(),
      message: `${payee.name} looks like personal spending: ${total} in ${counted(spent.length, "payment")}`,
    },
  ];
}
