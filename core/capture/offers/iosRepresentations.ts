/** One form in which an attachment can be had, as the system's type database describes it. */
export interface OfferedType {
  identifier: string;
  isImage?: boolean;
  isMovie?: boolean;
  mimeType?: string;
  extension?: string;
  /** Such as "PNG image": also the name that the system gives to bytes that have none. */
  label?: string;
}

export interface Attachment {
  suggestedName?: string;
  /** Best first, in the sharing app's opinion. */
  types: OfferedType[];
}

export interface Choice {
  type: OfferedType;
  /**
   * `value` is a link or text, `file` can be streamed, `object` has to be loaded, and `bundled` is
   * the video inside a Live Photo's bundle.
   */
  form: 'value' | 'file' | 'object' | 'bundled';
}

const FILE_URL = /^public\.file-url$/;
const ANY_URL = /^public\.url$/;
const PLAIN_TEXT = /^public\.((utf8-|utf16-|utf16-external-)?plain-)?text$/;
const STYLED_TEXT =
  /^public\.(rtf|html)$|^com\.apple\.((flat-)?rtfd|webarchive|uikit\.attributedstring)$/;
const LIVE_PHOTO = /live-photo/;
const LIVE_PHOTO_BUNDLE = /live-photo-bundle/;
const AUXILIARY = /^com\.apple\.(private|linkpresentation)\.|live-photo/;
const IMAGE_OBJECT = /^public\.image$|^com\.apple\.uikit\.image$/;
const ABSTRACT = /^public\.(image|movie|video|audio|data|item|content)$|^com\.apple\.uikit\./;
// Photos lists a JPEG conversion first, and the camera's own format after it.
const CAMERA_ORIGINAL = /raw-image$|^public\.hei[cf]$/;

export function isImage(type: OfferedType): boolean {
  return type.isImage === true || IMAGE_OBJECT.test(type.identifier);
}

/** One representation per attachment, so that nothing arrives twice; two for a Live Photo. */
export function chooseRepresentations({ types, suggestedName }: Attachment): Choice[] {
  const usable = types.filter(({ identifier }) => !AUXILIARY.test(identifier));
  const find = (pattern: RegExp, among = usable) =>
    among.find(({ identifier }) => pattern.test(identifier));
  // An app's own type that the system does not know is of no use when a standard one is there.
  const first =
    usable.find((type) => type.extension ?? /^public\.|\.uikit\./.test(type.identifier)) ??
    usable[0] ??
    types[0];
  if (!first) return [];

  const images = usable.filter(isImage);
  const still = find(CAMERA_ORIGINAL, images) ?? images.find(isConcrete) ?? images[0];
  const movie = usable.find((type) => type.isMovie);
  const livePhoto = find(LIVE_PHOTO_BUNDLE, types) ?? find(LIVE_PHOTO, types);
  if (still && movie && (isImage(first) || livePhoto)) return [asBytes(still), asBytes(movie)];
  if (still && livePhoto) return [asBytes(still), videoIn(livePhoto)];

  const fileUrl = find(FILE_URL);
  if (still && isImage(first) && (isConcrete(still) || !fileUrl)) return [asBytes(still)];
  if (first.isMovie) return [asBytes(first)];
  if (fileUrl) return [{ type: fileUrl, form: 'value' }];

  const isSelection = !suggestedName && STYLED_TEXT.test(first.identifier);
  const isWords = isSelection || (!suggestedName && PLAIN_TEXT.test(first.identifier));
  if (ANY_URL.test(first.identifier)) return [{ type: first, form: 'value' }];
  const words = isWords ? (find(ANY_URL) ?? find(PLAIN_TEXT)) : undefined;
  return [words ? { type: words, form: 'value' } : asBytes(first)];
}

function isConcrete({ identifier }: OfferedType): boolean {
  return !ABSTRACT.test(identifier);
}

function asBytes(type: OfferedType): Choice {
  return { type, form: isConcrete(type) ? 'file' : 'object' };
}

function videoIn({ identifier }: OfferedType): Choice {
  const type = { identifier, isMovie: true, mimeType: 'video/quicktime', extension: 'mov' };
  return { type, form: 'bundled' };
}
