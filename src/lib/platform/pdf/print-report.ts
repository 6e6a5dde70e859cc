import { sumBy } from "es-toolkit";
import { Refusal } from "@/lib/domain/refusal";
import { MAX_PRINTED_ROWS, type Report } from "@/lib/domain/report";
import { breathe } from "../breathe";
import { blockStrips } from "./blocks";
import { letterheadStrips, type Letterhead } from "./letterhead";
import { paginate } from "./paginate";
import { Pen } from "./pen";
import { drawStrips, type Strip } from "./strips";
import { drawFooter, titleStrips } from "./titles";

const TOP_MARGIN = 46;
const BOTTOM_MARGIN = 66;

/** The report as an A4 PDF. */
export async function printReport(report: Report, letterhead: Letterhead): Promise<Buffer<ArrayBuffer>> {
  refuseIfTooLong(report);
  const pen = new Pen(report.orientation ?? "portrait", {
    Title: `${report.title} - ${report.businessName}`,
    Author: letterhead.practiceName,
    Creator: "Pencewick",
  });

  const pages = paginate(reportStrips(pen, report, letterhead), pen.pageHeight - TOP_MARGIN - BOTTOM_MARGIN);
  const counted = report.looseLeaf ? undefined : await layOutAll(pages);
  let number = 0;
  for (const page of counted ?? pages) {
    pen.startPage();
    drawStrips(page, TOP_MARGIN);
    if (++number > 1 || !report.cover)
      drawFooter(pen, report, counted && `Page ${number} of ${counted.length}`);
    await breathe();
  }
  return pen.finish();
}

/** No numbered page can be drawn until the last is known. */
async function layOutAll(pages: Iterable<Strip[]>): Promise<Strip[][]> {
  const laidOut = [];
  for (const page of pages) {
    laidOut.push(page);
    await breathe();
  }
  return laidOut;
}

function* reportStrips(pen: Pen, report: Report, letterhead: Letterhead): Generator<Strip> {
  yield* letterheadStrips(pen, letterhead);
  yield* titleStrips(pen, report);
  for (const block of report.blocks) yield* blockStrips(pen, block);
}

function refuseIfTooLong(report: Report): void {
  const rows = sumBy(report.blocks, (block) => (block.kind === "table" ? block.rows.length : 0));
  if (rows <= MAX_PRINTED_ROWS) return;
  throw new Refusal(
    `A PDF holds up to ${MAX_PRINTED_ROWS.toLocaleString("en-GB")} rows, and this one would have ${rows.toLocaleString("en-GB")}. Choose a shorter period, or export a spreadsheet.`,
    "too-large",
  );
}
