import { compact, findKey, uniq } from "es-toolkit";
import type { Day } from "../day";
import { Refusal } from "../refusal";
import type { Columns } from "../tables/header";
import { type OpenedFile, openFile, sheetsOf } from "../tables/open-file";
import { splitByAccount } from "./accounts";
import { buildStatement } from "./build-statement";
import { ChoiceNeeded, type Choices, type Question, type SignDoubt } from "./choices";
import { contentsOf, describeColumns } from "./column-contents";
import { hashOfWords } from "./fingerprint";
import { isCamt, readCamt } from "./formats/camt";
import { isOfx, readOfx } from "./formats/ofx";
import { isQif, readQif } from "./formats/qif";
import { isSantanderText, readSantanderText } from "./formats/santander-text";
import type { Format, Source } from "./formats/source";
import { readSpreadsheet } from "./formats/spreadsheet";
import { refuseSwappedDays } from "./formats/swapped-days";
import { isPlain } from "./layouts";
import { mapColumns } from "./map-columns";
import type { Meaning } from "./meanings";
import { readRows } from "./read-rows";
import { settleAmounts } from "./settle-amounts";
import { doubtAfterCard } from "./signs";
import type { SkippedRow, Statement } from "./statement";
import { signUnmarked } from "./unmarked";

export interface StatementFile {
  format: Format;
  /** The same for every file with these columns, whether CSV or Excel. */
  layoutKey: string;
  /** One for each account. Empty if every row was skipped. */
  statements: Statement[];
  skipped: SkippedRow[];
  /** Null for formats that have no columns to choose between. */
  mapping: { available: { heading: string; example: string }[]; columns: Columns<Meaning> } | null;
  /** Those that a choice could settle the other way. */
  signDoubts: SignDoubt[];
}

export type StatementReading = StatementFile | { layoutKey: string; question: Question };

const OPENING_CHARACTERS = 4096;
const OTHER_FORMATS = { MT940: /^:60[FM]:[CD]\d{6}/m, XML: /^\s*<\?xml/, JSON: /^[\s[]*\{\s*"/ };

/**
 * Reads any bank file. `choices` always hold. `remembered` has earlier answers by layout key. Apart
 * from its columns, it serves only to answer a question, because a card and a bank account can share a layout.
 */
export async function readStatements(
  bytes: Uint8Array,
  today: Day,
  choices: Choices = {},
  remembered: Readonly<Record<string, Choices>> = {},
): Promise<StatementReading> {
  return readOpened(await openFile(bytes), today, choices, remembered);
}

function readOpened(
  file: OpenedFile,
  today: Day,
  choices: Choices,
  remembered: Readonly<Record<string, Choices>>,
): StatementReading {
  let layoutKey = "workbook";
  try {
    const source = sourceOf(file, choices);
    layoutKey = layoutKeyOf(source);
    const columns = { ...remembered[layoutKey]?.columns, ...choices.columns };
    const read = readSource(source, today, { ...choices, columns });
    const wasCard = !choices.positiveIs && remembered[layoutKey]?.positiveIs === "money-out";
    const question = wasCard && doubtAfterCard(read.statements);
    return question ? { layoutKey, question } : { format: source.format, layoutKey, ...read };
  } catch (error) {
    if (!(error instanceof ChoiceNeeded)) throw error;
    const { topic } = error.question;
    const answer = choices[topic] ? undefined : remembered[layoutKey]?.[topic];
    if (answer === undefined) return { layoutKey, question: error.question };
    return readOpened(file, today, { ...choices, [topic]: answer }, remembered);
  }
}

function sourceOf(file: OpenedFile, choices: Choices): Source {
  if ("text" in file) {
    const opening = file.text.slice(0, OPENING_CHARACTERS);
    if (isOfx(opening)) return readOfx(file.text);
    if (isCamt(opening)) return readCamt(file.text);
    if (isQif(opening)) return readQif(file.text);
    if (isSantanderText(opening)) return readSantanderText(file.text);
    const other = findKey(OTHER_FORMATS, (pattern) => pattern.test(opening));
    if (other)
      throw new Refusal(`We can't read this ${other} file. Download the statement as CSV or OFX instead.`);
  }
  const source = readSpreadsheet(sheetsOf(file), choices.sheet);
  if ("sheets" in file && !choices.dateOrder) refuseSwappedDays(source.table);
  return source;
}

function layoutKeyOf({ format, table }: Source): string {
  if (format !== "table") return format;
  const family = isPlain(table.headings) ? "plain" : "table";
  return `${family}-${hashOfWords((table.headings.length > 0 ? table.headings : contentsOf(table)).join())}`;
}

function readSource(
  found: Source,
  today: Day,
  choices: Choices,
): Omit<StatementFile, "format" | "layoutKey"> {
  if (found.table.rows.length === 0) throw new Refusal("This statement has no transactions.");
  const hasColumns = found.format === "table";
  const columns = hasColumns ? mapColumns(found.table, choices.columns) : found.table.columns;
  const source = { ...found, table: { ...found.table, columns } };

  const { read, skipped } = readRows(source.table, source.layout, today, choices);
  const unmarked = signUnmarked(read, source, choices);
  const isSignedByMarks = unmarked === "money-out";
  const settled: Choices = isSignedByMarks ? { ...choices, positiveIs: "money-in" } : choices;
  const accounts = splitByAccount(read, source).map((account) => settleAmounts(account, source, settled));
  const otherDoubts = isSignedByMarks ? [] : uniq(accounts.flatMap((account) => account.signDoubts));
  return {
    statements: accounts.flatMap((account) => buildStatement(account, source.layout.bank ?? null) ?? []),
    skipped: [...(source.skipped ?? []), ...skipped, ...accounts.flatMap((account) => account.skipped)].sort(
      (one, other) => one.line - other.line,
    ),
    mapping: hasColumns ? { available: describeColumns(source.table), columns } : null,
    signDoubts: compact([unmarked && "unmarked", ...otherDoubts]),
  };
}
