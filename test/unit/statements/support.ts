import { readFileSync } from "node:fs";
import { newLinesOf } from "@/lib/domain/statements/duplicates";
import { readStatements } from "@/lib/domain/statements/read-statements";

export const TODAY = "2027-01-08";

export const sample = (name) => readFileSync(new URL(`../../fixtures/statements/${name}`, import.meta.url));

export const read = (content, choices, remembered) =>
  readStatements(Buffer.from(content), TODAY, choices, remembered);

export const plain = (...rows) => ["Date,Description,Amount", ...rows].join("\n");

export const withBalance = (...rows) => ["Date,Description,Amount,Balance", ...rows].join("\n");

export async function statementOf(content, choices) {
  return (await read(content, choices)).statements[0];
}

export async function amountsOf(content, choices) {
  return (await statementOf(content, choices)).lines.map((line) => line.amountPence);
}

export function ofx(entries, { currency = "GBP", ending = "" } = {}) {
  const transactions = entries.map(
    ([date, amount, name, id = "1"]) =>
      `<STMTTRN><TRNTYPE>OTHER<DTPOSTED>${date}<TRNAMT>${amount}<FITID>${id}<NAME>${name}</STMTTRN>`,
  );
  return [
    "OFXHEADER:100",
    `<OFX><STMTRS><CURDEF>${currency}<BANKACCTFROM><ACCTID>30000000112233</BANKACCTFROM>`,
    "<BANKTRANLIST><DTEND>20260930",
    ...transactions,
    `</BANKTRANLIST>${ending}</STMTRS></OFX>`,
  ].join("\n");
}

/** Imports each file into one account, and gives what the account then holds. */
export async function importInTurn(...files) {
  const held = [];
  for (const file of files) {
    const { statements, layoutKey } = await read(file);
    held.push(...newLinesOf(statements[0], layoutKey, held).map((line) => ({ ...line, layoutKey })));
  }
  return held;
}

export const camt = (closing) => `<Document><BkToCstmrStmt><Stmt>
  <Acct><Id><IBAN>GB00BUKB20000000112233</IBAN></Id></Acct>
  <Bal><Tp><CdOrPrtry><Cd>OPBD</Cd></CdOrPrtry></Tp><Amt Ccy="GBP">100.00</Amt></Bal>
  <Bal><Tp><CdOrPrtry><Cd>CLBD</Cd></CdOrPrtry></Tp><Amt Ccy="GBP">${closing}</Amt></Bal>
  <Ntry><Amt Ccy="GBP">3.20</Amt><CdtDbtInd>DBIT</CdtDbtInd><Sts><Cd>BOOK</Cd></Sts>
    <BookgDt><Dt>2026-09-02</Dt></BookgDt><NtryDtls><TxDtls><RmtInf><Ustrd>0042</Ustrd></RmtInf>
    <RltdPties><Cdtr><Nm>Penn &amp; Co</Nm></Cdtr></RltdPties></TxDtls></NtryDtls></Ntry>
  <Ntry><Amt Ccy="GBP">9.00</Amt><CdtDbtInd>DBIT</CdtDbtInd><Sts>PDNG</Sts></Ntry>
</Stmt></BkToCstmrStmt></Document>`;
