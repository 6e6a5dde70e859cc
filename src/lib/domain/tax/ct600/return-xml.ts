import { deburr, groupBy, isEqual, partition } from "es-toolkit";
import type { CompanyAccounts } from "../../accounts/statutory/company-accounts";
import { formatPeriod } from "../../day";
import { accountsIxbrl } from "../../ixbrl/accounts";
import { toPounds } from "../../money";
import { Refusal } from "../../refusal";
import { element, type XmlContent, xmlDocument, type XmlElement } from "../../xml";
import { type Box, boxesIn, isSupplementary, name } from "./box";
import { computationIxbrl } from "./computation-ixbrl";
import type { Ct600 } from "./returns";

/** Who declares the return correct and complete. */
interface Declarant {
  name: string;
  /** Such as `Director`. */
  status: string;
}

const NAMESPACE = "http://www.govtalk.gov.uk/taxation/CT/5";
const OUTSIDE_HMRC_ALPHABET = /[^A-Za-z0-9 ,.()/&'"!%*_+:@<>?=;-]/u;

function inHmrcAlphabet(typed: string, { number, label }: Box): string {
  const plain = deburr(typed)
    .replaceAll(/[‘’]/g, "'")
    .replaceAll(/[“”]/g, '"')
    .replaceAll(/[–—]/g, "-")
    .replaceAll(/\s+/g, " ")
    .trim();
  const [stranger] = OUTSIDE_HMRC_ALPHABET.exec(plain) ?? [];
  if (stranger)
    throw new Refusal(`${label} (box ${number}) can't contain “${stranger}” in a tax return`, "invalid");
  if (plain.length < 2 || plain.length > 56) {
    throw new Refusal(`${label} (box ${number}) must have 2 to 56 characters in a tax return`, "invalid");
  }
  return plain;
}

function written(box: Box): string {
  const { value } = box;
  if ("amountPence" in value) return toPounds(value.amountPence).toFixed(2);
  if ("percent" in value) return value.percent.toFixed(2);
  return value.kind === "name" ? inHmrcAlphabet(value.text, box) : value.text;
}

/** Boxes whose paths start alike share those elements. A path that has run out holds the value. */
function nested(boxes: Box[], depth = 0): XmlContent {
  const byElement = groupBy(boxes, (box) => box.path.split("/")[depth] ?? "");
  return Object.entries(byElement).map(([step, within]) =>
    step ? element(step, nested(within, depth + 1)) : within.map(written),
  );
}

function header({ company, taxPeriod }: Ct600): XmlElement {
  return element("IRheader", [
    element("Keys", element("Key", company.taxReference, { Type: "UTR" })),
    element("PeriodEnd", taxPeriod.period.end),
    element("DefaultCurrency", "GBP"),
    element("Sender", "Agent"),
  ]);
}

function declarationBoxes(declarant: Declarant): Box[] {
  return boxesIn("Declaration", [
    ["975", "Name of declarant", "Name", name(declarant.name)],
    ["985", "Status of declarant", "Status", name(declarant.status)],
  ]);
}

function attachment(kind: "Computation" | "Accounts", ixbrl: string): XmlElement {
  return element(
    kind,
    element("Instance", element("EncodedInlineXBRLDocument", Buffer.from(ixbrl).toString("base64"))),
  );
}

function checkReady({ company, accountsPeriod }: Ct600, accounts: CompanyAccounts): void {
  if (!/^\d{10}$/.test(company.taxReference)) {
    throw new Refusal("The return needs the company's ten-digit Unique Taxpayer Reference", "invalid");
  }
  if (accounts.company.number !== company.number || !isEqual(accounts.period, accountsPeriod)) {
    throw new Refusal(`The return needs this company's accounts for ${formatPeriod(accountsPeriod)}`);
  }
}

/**
 * The return with its accounts and computation attached. Whatever sends it to HMRC adds the GovTalk
 * envelope, the sender's credentials and the IRmark.
 */
export function ct600Xml(ct600: Ct600, accounts: CompanyAccounts, declarant: Declarant): string {
  checkReady(ct600, accounts);
  const [supplementary, main] = partition(ct600.boxes, isSupplementary);
  const attached = [
    attachment("Computation", computationIxbrl(ct600)),
    attachment("Accounts", accountsIxbrl(accounts)),
  ];
  const content = [
    nested(main),
    element("Declaration", [element("AcceptDeclaration", "yes"), nested(declarationBoxes(declarant), 1)]),
    nested(supplementary),
    element("AttachedFiles", element("XBRLsubmission", attached)),
  ];
  const taxReturn = element("CompanyTaxReturn", content, { ReturnType: "new" });
  return xmlDocument(element("IRenvelope", [header(ct600), taxReturn], { xmlns: NAMESPACE }));
}
