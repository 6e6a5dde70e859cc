import { XMLParser } from "fast-xml-parser";
import type { Pence } from "../../money";
import { Refusal } from "../../refusal";
import { readAmount } from "../../tables/amounts";
import { type Entry, lineCounter, sectionsOf, type Source, type StatedAccount, tableOf } from "./source";

const parser = new XMLParser({
  removeNSPrefix: true,
  ignoreAttributes: false,
  parseTagValue: false,
  alwaysCreateTextNode: true,
  htmlEntities: true,
});

export function isCamt(opening: string): boolean {
  return /<(\w+:)?BkToCstmrStmt/.test(opening);
}

export function readCamt(text: string): Source {
  const statements = nodesAt(parse(text), "Document/BkToCstmrStmt/Stmt");
  const lineAt = lineCounter(text);
  const starts = sectionsOf(text, /<(\w{1,20}:)?Ntry[\s>]/g).values();
  const accounts = new Map<string, StatedAccount>();
  const entries = statements.flatMap((statement) => {
    const account = textAt(statement, "Acct/Id/IBAN") || textAt(statement, "Acct/Id/Othr/Id");
    accounts.set(account, {
      openingBalancePence: accounts.get(account)?.openingBalancePence ?? balanceOf(statement, /OPBD|PRCD/),
      closingBalancePence: balanceOf(statement, /CLBD/),
    });
    return nodesAt(statement, "Ntry").map((entry) =>
      entryOf(entry, account, lineAt(starts.next().value?.start ?? 0)),
    );
  });
  const bank = textAt(statements[0], "Acct/Svcr/FinInstnId/Nm") || undefined;
  const layout = { bank, positiveIs: "money-in", decimalMark: "." } as const;
  return { format: "camt", table: tableOf(entries), layout, accounts };
}

/** A batch has many details but moved the balance once, so it is one entry with no one payee. */
function entryOf(entry: unknown, account: string, line: number): Entry {
  const [details, ...others] = nodesAt(entry, "NtryDtls/TxDtls");
  const party = nodesAt(others.length === 0 && details, `RltdPties/${isDebit(entry) ? "Cdtr" : "Dbtr"}`)[0];
  const status = textAt(entry, "Sts") || textAt(entry, "Sts/Cd");
  return {
    line,
    account,
    date: textAt(entry, "BookgDt/Dt") || textAt(entry, "BookgDt/DtTm") || textAt(entry, "ValDt/Dt"),
    amount: amountOf(entry),
    currency: textAt(entry, "Amt/@_Ccy"),
    status: status === "" || status === "BOOK" ? "" : "pending",
    payee: textAt(party, "Nm") || textAt(party, "Pty/Nm"),
    description: textAt(entry, "NtryDtls/TxDtls/RmtInf/Ustrd") || textAt(entry, "AddtlNtryInf"),
    reference: textAt(details, "RmtInf/Strd/CdtrRefInf/Ref"),
  };
}

function balanceOf(statement: unknown, code: RegExp): Pence | null {
  const balance = nodesAt(statement, "Bal").find((node) => code.test(textAt(node, "Tp/CdOrPrtry/Cd")));
  return readAmount(amountOf(balance));
}

/** An indicator that is neither stays in front, and makes the amount unreadable. */
function amountOf(node: unknown): string {
  return textAt(node, "CdtDbtInd").replace("DBIT", "-").replace("CRDT", "") + textAt(node, "Amt");
}

function isDebit(node: unknown): boolean {
  return textAt(node, "CdtDbtInd") === "DBIT";
}

function parse(text: string): unknown {
  const damaged = new Refusal("This CAMT.053 file is damaged or cut short. Download it again.");
  if (!/<\/(\w{1,20}:)?Document>/.test(text)) throw damaged;
  try {
    return parser.parse(text);
  } catch {
    throw damaged;
  }
}

function nodesAt(node: unknown, path: string): unknown[] {
  return path
    .split("/")
    .reduce((nodes, name) => nodes.flatMap((parent) => childOf(parent, name) ?? []), [node]);
}

function childOf(node: unknown, name: string): unknown {
  return typeof node === "object" && node !== null ? Reflect.get(node, name) : undefined;
}

function textAt(node: unknown, path: string): string {
  return nodesAt(node, path)
    .map((found) => childOf(found, "#text") ?? found)
    .filter((text) => typeof text === "string")
    .join(" ");
}
