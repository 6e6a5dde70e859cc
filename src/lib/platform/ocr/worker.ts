import { decodePicture } from "../pictures/decode";
import { formatOf } from "../pictures/format";
import { shrinkTo } from "../pictures/size";
import { serveJobs } from "../workers/serve";
import { type Raster, READING_PIXELS } from "./raster";
import { readPage } from "./read-page";
import { readPdf } from "./read-pdf";
import type { ReadingJob } from "./read-text";

serveJobs(async ({ bytes, pace }: ReadingJob) =>
  (await formatOf(bytes)) === "pdf" ? readPdf(bytes, pace) : readPage(await inGrey(bytes), 0, pace),
);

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
