import { HttpError } from './errors';
import type { ByteStream } from './types';

/** Copies into one block, since a client chooses how tiny the pieces are. */
export async function readWhole(body: ByteStream, maxBytes: number): Promise<Uint8Array> {
  const tooLarge = () => new HttpError(413, `The body is larger than ${maxBytes / 1024} KB`);
  if ((body.length ?? 0) > maxBytes) throw tooLarge();
  const bytes = new Uint8Array(body.length ?? maxBytes);
  let size = 0;
  for (let piece; (piece = await body.read()); size += piece.length) {
    if (size + piece.length > maxBytes) throw tooLarge();
    bytes.set(piece, size);
  }
  return bytes.subarray(0, size);
}
