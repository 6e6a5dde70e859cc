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

/** The report as an A4 PDF. Every page is laid out before any is drawn, so each knows the page count. */
export async function printReport(report: Report, letterhead: Letterhead): Promise<Buffer<ArrayBuffer>> {
  refuseIfTooLong(report);
  const pen = new Pen(report.orientation ?? "portrait", {
    Title: `${report.title} - ${report.businessName}`,
    Author: letterhead.practiceName,
    Creator: "Pencewick",
  });

  const pages: Strip[][] = [];
  for (const page of paginate(
    reportStrips(pen, report, letterhead),
    pen.pageHeight - TOP_MARGIN - BOTTOM_MARGIN,
  )) {
    pages.push(page);
    await breathe();
  }
  for (const [index, page] of pages.entries()) {
    pen.startPage();
    drawStrips(page, TOP_MARGIN);
    if (index > 0 || !report.cover) drawFooter(pen, report, index + 1, pages.length);
    await breathe();
  }
  return pen.finish();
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
