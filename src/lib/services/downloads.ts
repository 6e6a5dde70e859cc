import { deburr, kebabCase } from "es-toolkit";
import type { Report, ReportFormat } from "@/lib/domain/report";
import { reportCsv, reportWorkbook } from "@/lib/domain/tables/write-report";
import { read } from "@/lib/platform/database/client";
import { readBytes } from "@/lib/platform/files";
import type { Download } from "@/lib/platform/http/answer";
import { streamOf } from "@/lib/platform/http/stream";
import { practiceAddress } from "./practice/name";

const TYPES = {
  csv: "text/csv; charset=utf-8",
  xlsx: "application/vnd.openxmlformats-officedocument.spreadsheetml.sheet",
  pdf: "application/pdf",
  zip: "application/zip",
  xml: "application/xml",
  html: "application/xhtml+xml",
};

/** A file named after its title: `harbour-lane-ltd-vat-return.pdf`. */
export function download(title: string, extension: keyof typeof TYPES, content: string | Uint8Array): File {
  return new File([content as BlobPart], `${kebabCase(deburr(title))}.${extension}`, {
    type: TYPES[extension],
  });
}

/** Sent as it is written, so it can be read only once. */
export function csvDownload(title: string, pieces: AsyncIterable<string>): Download {
  const { name, type } = download(title, "csv", "");
  return { name, type, stream: () => streamOf(pieces) };
}

/** On the practice's letterhead, or on ours when there is no practice or it has no name yet. */
export async function pdfDownload(practiceId: string | null, report: Report): Promise<File> {
  const practice = practiceId ? await read().practice.findUnique({ where: { id: practiceId } }) : null;
  // Loaded only now, or the first report on a screen would wait for it.
  const { printReport } = await import("@/lib/platform/pdf/print-report");
  const pdf = await printReport(report, {
    practiceName: practice?.name ?? "Pencewick",
    addressLines: practice ? practiceAddress(practice) : [],
    logoPng: practice?.logoId ? await readBytes(practice.logoId) : undefined,
  });
  return download(titleOf(report), "pdf", pdf);
}

export async function reportDownload(
  practiceId: string | null,
  report: Report,
  format: ReportFormat,
): Promise<File> {
  if (format === "pdf") return pdfDownload(practiceId, report);
  return download(
    titleOf(report),
    format,
    format === "csv" ? reportCsv(report) : await reportWorkbook(report),
  );
}

function titleOf({ businessName, title, subtitle = "" }: Report): string {
  return `${businessName} ${title} ${subtitle}`;
}
