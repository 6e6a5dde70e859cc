import AdmZip from "adm-zip";
import readExcelFile from "read-excel-file/node";
import { dayOf } from "../day";
import { Refusal } from "../refusal";
import { filledWidth, type Sheet } from "./rows";

const MAX_UNPACKED_BYTES = 100 * 1024 * 1024;
const MAX_CELLS = 20_000_000;

export async function readWorkbook(bytes: Uint8Array): Promise<Sheet[]> {
  try {
    const sheets = await readExcelFile(withinLimits(new AdmZip(Buffer.from(bytes))));
    return sheets.map(({ sheet, data }) => ({
      name: sheet,
      rows: data
        .map((values, index) => ({ line: index + 1, cells: values.map(asText) }))
        .filter((row) => filledWidth(row.cells) > 0),
    }));
  } catch (error) {
    if (error instanceof Refusal) throw error;
    throw new Refusal("This workbook is damaged. Open it in Excel and save it again, as .xlsx or CSV.");
  }
}

/** Packs the archive again, so that the parts that were measured are the only ones to be read. */
function withinLimits(archive: AdmZip): Buffer {
  const parts = archive.getEntries();
  if (parts.reduce((bytes, part) => bytes + part.header.size, 0) > MAX_UNPACKED_BYTES) {
    throw new Refusal("This workbook unpacks to more than 100 MB. Save it as CSV, or split it.", "too-large");
  }
  if (parts.reduce((cells, part) => cells + cellsSpanned(part.getData().toString()), 0) > MAX_CELLS) {
    throw new Refusal("This workbook spans more than 20 million cells. Save it as CSV.", "too-large");
  }
  // The reader knows only one of the two ways to say that dates count from 1904.
  const workbook = archive.getEntry("xl/workbook.xml");
  workbook?.setData(workbook.getData().toString().replace('date1904="true"', 'date1904="1"'));
  return archive.toBuffer();
}

/** A sheet is read as a full rectangle, so one far-off cell costs as much as all those before it. */
function cellsSpanned(xml: string): number {
  let widest = "A";
  let height = 0;
  for (const [, letters = "", row] of xml.matchAll(/\sr\s*=\s*["']([A-Z]*)(\d+)["']/g)) {
    if (letters.length > widest.length || (letters.length === widest.length && letters > widest))
      widest = letters;
    height = Math.max(height, Number(row));
  }
  return height * [...widest].reduce((width, letter) => width * 26 + parseInt(letter, 36) - 9, 0);
}

function asText(value: unknown): string {
  if (value instanceof Date)
    return Number.isNaN(value.getTime())
      ? "#DATE"
      : dayOf(value.getUTCFullYear(), value.getUTCMonth() + 1, value.getUTCDate());
  if (typeof value !== "string" && typeof value !== "number" && typeof value !== "boolean") return "";
  const text = String(value).trim();
  // Excel shows 15 digits; the rest is binary noise.
  return typeof value === "number" && text.length > 15 ? String(Number(value.toPrecision(15))) : text;
}
