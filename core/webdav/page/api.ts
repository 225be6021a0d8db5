// What the page's script and the server say to each other. The script bundles this file.

/** `GET /folder/?zip`, or a POST of the names to put in it. */
export const ZIP_QUERY = 'zip';

/** `GET /folder/?listing`: the page's rows, without its style and script. */
export const LISTING_QUERY = 'listing';

/** `GET /file?download`: any file, to be saved under its own name. */
export const DOWNLOAD_QUERY = 'download';

/** `OPTIONS /?ping`: whether the phone answers at all. It waits for no storage. */
export const PING_QUERY = 'ping';

export function queryOf(target: string): string {
  return /\?([^=&]*)/.exec(target)?.[1] ?? '';
}

/**
 * A POST with this header is a parcel: a `Manifest` of that many bytes, then the bytes of each file,
 * each followed by the parcel's id. No form or plain request from another site can carry the header.
 */
export const MANIFEST_HEADER = 'x-manifest-length';

/** The most items in one parcel or question. */
export const MOST_ITEMS = 64;

export interface Manifest {
  /** 32 random hex digits. */
  id: string;
  files: {
    /** The library path of a folder that exists. */
    folder: string;
    name: string;
    size: number;
    modifiedMs: number;
    /** In place of the bytes, which then do not follow. */
    sha256?: string;
  }[];
}

/** One for each file of a parcel. Null if nothing was done, as its bytes are needed or it was stopped. */
export type Receipt =
  | { outcome: 'saved'; path: string }
  | { outcome: 'skipped'; path: string; heldAt: string }
  | { outcome: 'failed'; reason: string }
  | null;

/** `POST /folder/?question`, in JSON both ways. Each gets 404 once the folder has gone. */
export interface Questions {
  /** Those of these sizes that some file has. */
  sizes: { asks: number[]; gets: number[] };
  /** Refuses as an upload of this size would. Browsers send no Expect: 100-continue. */
  room: { asks: number; gets: null };
  /** True if nothing of the parcel with this id will be saved. False if it is too late. */
  stop: { asks: string; gets: boolean };
  /** Those of these folders that are no longer there. */
  gone: { asks: string[]; gets: string[] };
  /** The path of the subfolder for an uploaded folder of this name, made if need be. */
  subfolder: { asks: string; gets: string };
  /** The path of a folder with a name that the user typed. */
  'new-folder': { asks: string; gets: string };
}
