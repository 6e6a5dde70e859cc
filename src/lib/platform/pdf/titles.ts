import { compact } from "es-toolkit";
import type { Report } from "@/lib/domain/report";
import { blockStrips } from "./blocks";
import type { Pen } from "./pen";
import { gap, textStrips, type Strip } from "./strips";
import { STYLES } from "./styles";
import { wrap } from "./wrap";

const PAGE_NUMBER_WIDTH = 85;
const STATUS_WIDTH = 50;

/** What follows the letterhead: a whole cover page, or titles that the report runs on from. */
export function titleStrips(pen: Pen, report: Report): Strip[] {
  const { cover } = report;
  const titles = [
    gap(cover ? pen.pageHeight / 5 : 18),
    ...textStrips(pen, report.status?.toUpperCase(), STYLES.status),
    ...textStrips(pen, report.title, cover ? STYLES.coverTitle : STYLES.title),
    gap(cover ? 12 : 3),
    ...textStrips(pen, report.businessName, cover ? STYLES.coverName : STYLES.name),
    ...textStrips(pen, report.subtitle, STYLES.prose),
    gap(cover ? 36 : 4),
  ];
  if (!cover) return titles;
  return [
    ...titles,
    ...blockStrips(pen, { kind: "facts", facts: cover.facts }),
    ...blockStrips(pen, { kind: "page-break" }),
  ];
}

/** Says whose report a loose page is from, and whether it is a draft. */
export function drawFooter(pen: Pen, report: Report, pageNumber?: string): void {
  const { left, width } = pen.body;
  const top = pen.pageHeight - 48;
  const captionWidth = width - PAGE_NUMBER_WIDTH - STATUS_WIDTH;
  const caption = compact([report.title, report.subtitle]).join(" · ");
  pen.rule(pen.body, top - 5);
  pen.write(shortened(pen, report.businessName, captionWidth), STYLES.small, left, top);
  pen.write(shortened(pen, caption, captionWidth), STYLES.small, left, top + 11);
  if (report.status) {
    pen.writeRight(
      report.status.toUpperCase(),
      STYLES.status,
      { left, width: width - PAGE_NUMBER_WIDTH },
      top,
    );
  }
  if (pageNumber) pen.writeRight(pageNumber, { ...STYLES.small, font: "mono" }, pen.body, top);
}

function shortened(pen: Pen, text: string, width: number): string {
  const [first = "", ...rest] = wrap(pen, text, STYLES.small, width);
  return rest.length > 0 ? `${first}…` : first;
}
