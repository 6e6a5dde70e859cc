import sharp, { type Raw, type Sharp } from "sharp";
import { Refusal } from "@/lib/domain/refusal";
import { uninterrupted } from "../workers/serve";
import { formatOf } from "./format";
import type { Size } from "./size";

const MAX_PIXELS = 60_000_000;

// No picture is decoded twice, so the cache would only hold memory.
sharp.cache(false);

/**
 * Hands `convert` the picture, turned the way its camera recorded and on white where it was
 * transparent. sharp decodes lazily, so damage may only show while `convert` runs.
 */
export async function decodePicture<Result>(
  bytes: Uint8Array,
  convert: (picture: Sharp, size: Size) => Promise<Result>,
): Promise<Result> {
  const format = await formatOf(bytes);
  if (format === "pdf") throw new Refusal("This file is a PDF, not a picture.", "invalid");
  try {
    const { data, raw } = format === "heic" ? await heicPixels(bytes) : { data: bytes, raw: undefined };
    return await uninterrupted(async () => {
      // Some phones write JPEGs that draw a warning and are perfectly readable.
      const picture = sharp(data, { raw, failOn: "error", limitInputPixels: false });
      const { autoOrient: size } = await picture.metadata();
      refuseTooManyPixels(size);
      return convert(picture.autoOrient().flatten({ background: "white" }), size);
    });
  } catch (error) {
    if (error instanceof Refusal) throw error;
    throw new Refusal("This picture is damaged and can't be opened.", "invalid");
  }
}

async function heicPixels(bytes: Uint8Array): Promise<{ data: Uint8ClampedArray; raw: Raw }> {
  // Loading the decoder takes over 20 MB, which only a thread that meets a HEIC should pay.
  const { default: decodeHeic } = await import("heic-decode");
  const frames = await decodeHeic.all({ buffer: bytes });
  try {
    const [frame] = frames;
    if (!frame) throw new Error("The HEIC file holds no picture");
    refuseTooManyPixels(frame);
    const { data, width, height } = await frame.decode();
    return { data, raw: { width, height, channels: 4 } };
  } finally {
    frames.dispose();
  }
}

function refuseTooManyPixels({ width, height }: Size): void {
  if (width * height > MAX_PIXELS) {
    throw new Refusal("This picture is larger than 60 megapixels.", "too-large");
  }
}
