import { readReceipt } from "@/lib/domain/receipts/read-receipt";
import { decodePicture } from "../pictures/decode";
import { formatOf } from "../pictures/format";
import { shrinkTo } from "../pictures/size";
import { serveJobs } from "../workers/serve";
import { type Raster, READING_PIXELS } from "./raster";
import type { Reading, ReadingJob } from "./read-once";
import { readPage } from "./read-page";
import { readPdf } from "./read-pdf";

serveJobs(async ({ bytes, today, pace }: ReadingJob): Promise<Reading> => {
  const isPdf = (await formatOf(bytes)) === "pdf";
  const lines = isPdf ? await readPdf(bytes, pace) : await readPage(await inGrey(bytes), 0, pace);
  return { lines, fields: readReceipt(lines, today) };
});

function inGrey(bytes: Uint8Array): Promise<Raster> {
  return decodePicture(bytes, async (picture, fullSize) => {
    const size = shrinkTo(READING_PIXELS, fullSize);
    const pixels = await picture
      .resize({ ...size, fit: "fill" })
      .greyscale()
      .raw()
      .toBuffer();
    return { pixels, ...size };
  });
}
