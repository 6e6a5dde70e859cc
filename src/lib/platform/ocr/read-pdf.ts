import { range } from "es-toolkit";
import type { TextLine } from "@/lib/domain/receipts/text-line";
import { Refusal } from "@/lib/domain/refusal";
import { shrinkTo } from "../pictures/size";
import { readLetterhead } from "./letterhead";
import type { Pace } from "./pace";
import { ownText } from "./pdf-text";
import { loadPdfium, type Pdfium } from "./pdfium";
import { type Raster, READING_PIXELS } from "./raster";
import { readPage } from "./read-page";

const OPENING_PAGES = 3;
const PIXELS_PER_POINT = 300 / 72;
const LETTERHEAD_PIXELS = 3_000_000;
const PASSWORD_NEEDED = 4;
const GREY_BITMAP = 1;
const WITH_ANNOTATIONS = 1;
const WHITE = 0xffffffff;
const DAMAGED = "This PDF is damaged and can't be opened.";
const LOCKED = "This PDF needs a password. Save a copy without one and try again.";

/** Reads the opening pages and the last, which is where an invoice has its heading and totals. */
export async function readPdf(bytes: Uint8Array, pace: Pace): Promise<TextLine[]> {
  const pdfium = await loadPdfium();
  const address = pdfium.wasmExports.malloc(bytes.length);
  pdfium.HEAPU8.set(bytes, address);
  const document = pdfium._FPDF_LoadMemDocument(address, bytes.length, 0);
  try {
    if (!document)
      throw new Refusal(pdfium._FPDF_GetLastError() === PASSWORD_NEEDED ? LOCKED : DAMAGED, "invalid");
    const last = pdfium._FPDF_GetPageCount(document) - 1;
    const lines: TextLine[] = [];
    for (const page of [...range(Math.min(OPENING_PAGES, last)), last]) {
      lines.push(...(await readPdfPage(pdfium, document, page, pace)));
    }
    return lines;
  } finally {
    pdfium._FPDF_CloseDocument(document);
    pdfium.wasmExports.free(address);
  }
}

async function readPdfPage(pdfium: Pdfium, document: number, page: number, pace: Pace): Promise<TextLine[]> {
  const handle = pdfium._FPDF_LoadPage(document, page);
  if (!handle) throw new Refusal(DAMAGED, "invalid");
  try {
    const own = ownText(pdfium, handle, page);
    if (!own) return await readPage(draw(pdfium, handle, READING_PIXELS), page, pace);
    if (page > 0 || !pace.readsLetterhead) return own;
    const picture = draw(pdfium, handle, LETTERHEAD_PIXELS);
    return [
      ...own,
      ...(await readLetterhead(picture, picture.width / pdfium._FPDF_GetPageWidth(handle), own, pace)),
    ];
  } finally {
    pdfium._FPDF_ClosePage(handle);
  }
}

function draw(pdfium: Pdfium, handle: number, mostPixels: number): Raster {
  const { width, height } = shrinkTo(mostPixels, {
    width: pdfium._FPDF_GetPageWidth(handle) * PIXELS_PER_POINT,
    height: pdfium._FPDF_GetPageHeight(handle) * PIXELS_PER_POINT,
  });
  const address = pdfium.wasmExports.malloc(width * height);
  const bitmap = pdfium._FPDFBitmap_CreateEx(width, height, GREY_BITMAP, address, width);
  pdfium._FPDFBitmap_FillRect(bitmap, 0, 0, width, height, WHITE);
  pdfium._FPDF_RenderPageBitmap(bitmap, handle, 0, 0, width, height, 0, WITH_ANNOTATIONS);
  const pixels = pdfium.HEAPU8.slice(address, address + width * height);
  pdfium._FPDFBitmap_Destroy(bitmap);
  pdfium.wasmExports.free(address);
  return { pixels, width, height };
}
