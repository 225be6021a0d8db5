import { lightFormat } from 'date-fns/lightFormat';
import { filetypemime } from 'magic-bytes.js';
import mime from 'mime';

import { mimeTypeOf, UNKNOWN_TYPE } from '../library/mimeTypes';
import { repairName, splitExtension } from '../library/names';
import type { JobItem } from './job';

export interface ChosenName {
  name: string;
  isUnnamed: boolean;
}

/** How much of a file's start is enough to tell its type. */
export const SIGNATURE_BYTES = 64;

// Signatures that no other format borrows, as camera raw files do TIFF's and documents do ZIP's.
const CERTAIN_SIGNATURE = /^(image\/(jpeg|png|gif|webp|hei[cf]|avif)|application\/pdf)$/;
// Endings under which such content really comes, beside the registry's for pictures.
const PDF_ENDING = /^(pdf|ait?)$/i;
const CAMERA_ENDING =
  /^(3fr|arw|cr[23w]|dcr|erf|iiq|kdc|mos|mrw|nef|nrw|orf|pef|ra[fw]|rw[2l]|sr[2fw]|x3f|hif|insp|jfi|jif|jps|mjpe?g|mpo|pjpe?g|thm)$/i;
// What apps declare for a file that they know nothing of, and for any format built on these.
const VAGUE_TYPES = [UNKNOWN_TYPE, 'text/plain'];
const CONTAINER_TYPE = /^text\/|\/(zip|gzip|xml|json|tiff)$/;

const BINARY_BYTE = /[\u0000-\u0008\u000e-\u001f]/;
const PDF_HEADER = /^%PDF-\d\.\d *([\r\n%]|$)/;

/** Signatures such as "GIF89a" and "BM" are letters, with which a plain text can start too. */
function signedTypes(start: Uint8Array, name = ''): string[] {
  const types = filetypemime(start);
  const text = String.fromCharCode(...start);
  if (BINARY_BYTE.test(text)) return types;
  const isPdf = PDF_HEADER.test(text) && !/\.txt$/i.test(name);
  return types.filter((type) =>
    type === 'application/pdf' ? isPdf : !/^image\/(?!svg)/.test(type),
  );
}

function withExtension(stem: string, extension: string): string {
  const name = stem.toLowerCase().endsWith(extension) ? stem : stem + extension;
  return repairName(name) ?? name;
}

function declaredType({ mimeType }: JobItem): string | undefined {
  return mimeType && mimeType !== UNKNOWN_TYPE && mime.getExtension(mimeType)
    ? mimeType
    : undefined;
}

/** Apps label pictures carelessly, so content decides for those. Documents share signatures, so the label does. */
function likelyType(item: JobItem, start: Uint8Array): string | undefined {
  const bySignature = signedTypes(start);
  const picture = bySignature.find((type) => type.startsWith('image/'));
  if (item.kind === 'image') return picture ?? declaredType(item);
  return declaredType(item) ?? picture ?? bySignature.at(-1);
}

function suits(type: string, name: string, ending: string): boolean {
  if (!type.startsWith('image/')) return PDF_ENDING.test(ending);
  return mimeTypeOf(name).startsWith('image/') || CAMERA_ENDING.test(ending);
}

/** The type whose extension a name lacks. One that the sender chose is added to only on good evidence. */
function missingType(item: JobItem, start: Uint8Array, name: string): string | undefined {
  // The end of "Photo 12.03.2026" is a date's, not an extension.
  const ending = /[a-z].*/i.exec(splitExtension(name).extension)?.[0] ?? '';
  // "Amazon.com" and "D.C" end in extensions that the registry knows, so a signature outranks it.
  const bySignature = signedTypes(start, name).find((type) => CERTAIN_SIGNATURE.test(type));
  if (bySignature) return suits(bySignature, name, ending) ? undefined : bySignature;
  if (ending && mimeTypeOf(name) !== UNKNOWN_TYPE) return undefined;
  if (!ending && item.kind !== 'file') return likelyType(item, start);
  const declared = declaredType(item);
  const isVague = VAGUE_TYPES.includes(declared ?? UNKNOWN_TYPE);
  return isVague || (ending && CONTAINER_TYPE.test(declared ?? '')) ? undefined : declared;
}

function extensionOf(type: string | undefined, start: Uint8Array): string {
  // The signature library calls every HEIF file image/heif, but the iPhone's own end in .heic.
  const isHeic =
    type === 'image/heif' && new TextDecoder().decode(start.subarray(8, 12)) === 'heic';
  const extension = type === 'video/quicktime' ? 'mov' : type && mime.getExtension(type);
  return isHeic ? '.heic' : extension ? `.${extension}` : '';
}

/** The name that an item asks for, before any suffix. `readStart` is called only when needed. */
export async function chooseName(
  item: JobItem,
  receivedMs: number,
  readStart: () => Promise<Uint8Array>,
): Promise<ChosenName> {
  const given = repairName(item.suggestedName ?? '');
  const label = repairName(item.label ?? '');
  const minute = () => lightFormat(receivedMs, 'yyyy-MM-dd HHmm');
  if (item.kind === 'url') {
    const stem = given ?? `${label ?? 'Link'} ${minute()}`;
    return { name: withExtension(stem, '.webloc'), isUnnamed: false };
  }
  if (item.kind === 'text') {
    const name = given ? withExtension(given, '.txt') : `${label ?? `Text ${minute()}`}.txt`;
    return { name, isUnnamed: false };
  }
  const start = await readStart();
  const type = given ? missingType(item, start, given) : likelyType(item, start);
  const extension = extensionOf(type, start);
  if (given) return { name: withExtension(given, extension), isUnnamed: false };
  const family = item.kind === 'file' ? type?.split('/')[0] : item.kind;
  const prefix = family === 'image' ? 'IMG' : family === 'video' ? 'VID' : 'File';
  const second = lightFormat(receivedMs, 'yyyyMMdd_HHmmss');
  return { name: `${prefix}_${second}${extension}`, isUnnamed: true };
}
