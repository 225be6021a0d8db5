import {
  array,
  integer,
  is,
  min,
  number,
  object,
  optional,
  pattern,
  size,
  string,
} from 'superstruct';

import { HttpError } from '../../http/errors';
import { parseLength } from '../../http/framing';
import type { ByteStream, HttpRequest } from '../../http/types';
import { type Manifest, MANIFEST_HEADER, MOST_ITEMS } from './api';
import { MAX_JSON_BYTES, readJson } from './json';

export const ParcelId = pattern(string(), /^[0-9a-f]{32}$/);

const ManifestShape = object({
  id: ParcelId,
  files: size(
    array(
      object({
        folder: pattern(string(), /^\//),
        name: string(),
        size: min(integer(), 0),
        modifiedMs: number(),
        sha256: optional(pattern(string(), /^[0-9a-f]{64}$/)),
      }),
    ),
    1,
    MOST_ITEMS,
  ),
});

/** Gives the next so many bytes of a body as a stream, to be read to its end before the next. */
function sectionsOf(body: ByteStream): (length: number) => ByteStream {
  let rest: Uint8Array = new Uint8Array();
  return (length) => {
    let left = length;
    return {
      length,
      async read() {
        if (left === 0) return null;
        const piece = rest.length > 0 ? rest : await body.read();
        if (!piece) throw new HttpError(400, 'The body is shorter than its manifest says');
        const own = piece.subarray(0, left);
        rest = piece.subarray(own.length);
        left -= own.length;
        return own;
      },
    };
  };
}

export interface ParcelBody {
  manifest: Manifest;
  /** The bytes of the next file. The last read rejects if they are not of this size after all. */
  next(fileSize: number): ByteStream;
}

export async function openParcel({ headers, body }: HttpRequest): Promise<ParcelBody> {
  const section = sectionsOf(body);
  const manifestBytes = parseLength(headers.get(MANIFEST_HEADER)) ?? MAX_JSON_BYTES + 1;
  const manifest = await readJson(section(manifestBytes));
  if (!is(manifest, ManifestShape)) throw new HttpError(400, 'The manifest is malformed');
  const { id, files } = manifest;
  const sent = files.filter(({ sha256 }) => !sha256);
  if (sent.reduce((sum, file) => sum + file.size + id.length, manifestBytes) !== body.length)
    throw new HttpError(400, 'The body is not as long as its manifest says');

  // Firefox sends a file that has grown since it was picked, under its old length.
  async function requireSeal(): Promise<null> {
    const seal = section(id.length);
    let text = '';
    for (let piece; (piece = await seal.read());) text += String.fromCharCode(...piece);
    if (text !== id) throw new HttpError(422, 'A file changed while it was being sent');
    return null;
  }

  return {
    manifest,
    next(fileSize) {
      const bytes = section(fileSize);
      return { length: fileSize, read: async () => (await bytes.read()) ?? requireSeal() };
    },
  };
}
