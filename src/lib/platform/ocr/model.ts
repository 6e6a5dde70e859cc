import { once } from "es-toolkit";
import { uninterrupted } from "../workers/serve";
import { type Raster, stretchedGreys } from "./raster";

/** One of PP-OCRv4's models, loaded on first use. */
export function modelAt(path: string, cores: number): (picture: Raster) => Promise<Float32Array> {
  const load = once(async () => {
    const { InferenceSession, Tensor } = await import("onnxruntime-node");
    const session = await InferenceSession.create(path, {
      intraOpNumThreads: cores,
      // Every input has its own size, so a plan kept for each would only hold memory.
      enableMemPattern: false,
      // Threads that spin while they wait take their cores from the web server.
      extra: { session: { intra_op: { allow_spinning: "0" } } },
    });
    return { session, Tensor };
  });
  return (picture) =>
    uninterrupted(async () => {
      const { session, Tensor } = await load();
      const x = new Tensor("float32", colourPlanes(picture), [1, 3, picture.height, picture.width]);
      const [output] = Object.values(await session.run({ x }));
      return output?.data as Float32Array;
    });
}

/** The models take red, green and blue planes, each from -1 to 1. */
function colourPlanes(picture: Raster): Float32Array {
  const { pixels } = picture;
  const levels = Float32Array.from(stretchedGreys(picture), (grey) => grey / 127.5 - 1);
  const area = pixels.length;
  const planes = new Float32Array(3 * area);
  for (let at = 0; at < area; at++) planes[at] = levels[pixels[at] ?? 0] ?? 0;
  return planes.copyWithin(area, 0, area).copyWithin(2 * area, 0, area);
}
