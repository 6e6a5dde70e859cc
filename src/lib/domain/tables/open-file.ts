import { ensureString } from "ensure-string";
import { fileTypeFromBuffer } from "file-type";
import iconv from "iconv-lite";
import { Refusal } from "../refusal";
import { readDelimited } from "./delimited";
import { filledWidth, type Sheet } from "./rows";

const MAX_FILE_BYTES = 10 * 1024 * 1024;
const SAMPLE_LINES = 200;

const WHAT_TO_SEND = "Download or save it as CSV or Excel (.xlsx) instead.";
const UNREADABLE_KINDS: [mime: RegExp, message: string][] = [
  [/pdf$/, `This is a PDF, which has no rows to read. ${WHAT_TO_SEND}`],
  [/^image\/(jpeg|png|webp|hei|avif|tiff)/, `This is a picture, which has no rows to read. ${WHAT_TO_SEND}`],
  [/x-cfb$/, `This is an old Excel file (.xls), or one with a password. ${WHAT_TO_SEND}`],
  [/zip$/, "This is a compressed folder or a damaged workbook. Choose the CSV or Excel file itself."],
];

const DAMAGE: [sign: RegExp, message: string][] = [
  [/\0{4}[^\0]/, "This file holds bytes that are not text, such as NULs."],
  [/^ï»¿/, "This file says that it is UTF-8, but part of it is not."],
  [/\0[^\0]\0[^\0]{2}/, "This file is UTF-16, but lacks the mark that says so."],
];

/** Text has `\n` for every line ending. */
export type OpenedFile = { text: string } | { sheets: Sheet[] };

export async function openFile(bytes: Uint8Array): Promise<OpenedFile> {
  if (bytes.length > MAX_FILE_BYTES) {
    throw new Refusal("This file is larger than 10 MB. Split it into smaller files.", "too-large");
  }
  const type = await fileTypeFromBuffer(bytes).catch(() => undefined);
  if (type?.ext === "xlsx" || type?.ext === "xlsm") {
    const { readWorkbook } = await import("./workbook");
    return { sheets: await readWorkbook(bytes) };
  }
  const unreadable = UNREADABLE_KINDS.find(([mime]) => mime.test(type?.mime ?? ""));
  if (unreadable) throw new Refusal(unreadable[1]);

  const written = ensureString(bytes);
  const damage = DAMAGE.find(([sign]) => sign.test(written));
  if (damage) throw new Refusal(`${damage[1]} ${WHAT_TO_SEND}`);
  const text = tidied(written);
  if (text.trim() === "") throw new Refusal("This file is empty.");
  if (/^\s*<(!doctype html|html|head|meta|table)/i.test(text)) {
    throw new Refusal("This is a web page, not a spreadsheet. Open it in Excel and save it as .xlsx or CSV.");
  }
  return { text };
}

/** Node 20 reads Windows' €, quotes and dashes as control characters, and some systems pad a file with NULs. */
function tidied(text: string): string {
  return text
    .replace(/[\x80-\x9f]+/g, (controls) => iconv.decode(Buffer.from(controls, "latin1"), "windows-1252"))
    .replaceAll("\0", "")
    .split("\r\n")
    .join("\n")
    .replaceAll("\r", "\n");
}

export function sheetsOf(file: OpenedFile): Sheet[] {
  if ("text" in file && isFixedWidth(file.text)) {
    throw new Refusal(
      "This file lines up its columns with spaces. Open it in Excel as fixed width, and save it as .xlsx or CSV.",
    );
  }
  const sheets = "sheets" in file ? file.sheets : [{ name: "", rows: readDelimited(file.text) }];
  const hasColumns = sheets.some(({ rows }) => rows.some(({ cells }) => filledWidth(cells) > 1));
  return hasColumns ? sheets : sheets.map(splitFirstColumn);
}

/** Most lines have a wide gap, and no separator but the comma in a number. */
function isFixedWidth(text: string): boolean {
  const lines = text.split("\n", SAMPLE_LINES).filter((line) => /\w/.test(line));
  const spaced = lines.filter(
    (line) => line.trim().includes("  ") && !/[;\t|]|,(?!\d{3})|(?<!\d),/.test(line),
  );
  return spaced.length * 2 > lines.length;
}

/** Where Excel expects another separator, it puts each whole line of a CSV file in the first column. */
function splitFirstColumn({ name, rows }: Sheet): Sheet {
  const lines: (string | undefined)[] = [];
  for (const { line, cells } of rows) lines[line - 1] = cells[0];
  return { name, rows: readDelimited(lines.join("\n")) };
}
