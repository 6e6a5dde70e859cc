import { decodePicture } from "./decode";
import { pictureForStorage } from "./for-storage";
import { formatOf } from "./format";

const LONGEST_SIDE = 512;

/** Checks that the bytes are a picture, and draws it afresh, so that nothing else in the file is kept. */
export async function logoAsPng(bytes: Uint8Array, userId: string): Promise<Buffer> {
  // A HEIC is decoded on a worker thread, as for storage, so that it can't hold up the server.
  const source = (await formatOf(bytes)) === "heic" ? (await pictureForStorage(bytes, userId)).bytes : bytes;
  return decodePicture(source, (picture) =>
    picture.resize(LONGEST_SIDE, LONGEST_SIDE, { fit: "inside", withoutEnlargement: true }).png().toBuffer(),
  );
}
