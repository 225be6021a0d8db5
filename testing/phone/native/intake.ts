import { randomUUID } from 'node:crypto';
import fs from 'node:fs';
import { basename, dirname } from 'node:path';
import { fileURLToPath, pathToFileURL } from 'node:url';

import mime from 'mime';

import { device, nativeEvents, nextTurn } from '../device';
import { errno, newOnDisk, takeSpace } from './storage';

/** What a sharing app puts behind one type or URI. An Error is a load that fails. */
export type Payload =
  { file: string } | { bytes: Uint8Array } | { url: string } | { text: string } | Error;

export interface FakeAttachment {
  suggestedName?: string;
  payloads: Record<string, Payload>;
}

const image = (mimeType: string, extension: string) => ({
  isImage: true,
  mimeType,
  extension,
  label: `${extension.toUpperCase()} image`,
});

const SYSTEM_TYPES = {
  'public.image': { isImage: true },
  'public.jpeg': image('image/jpeg', 'jpeg'),
  'public.png': image('image/png', 'png'),
  'public.heic': image('image/heic', 'heic'),
  'com.apple.quicktime-movie': {
    isMovie: true,
    mimeType: 'video/quicktime',
    extension: 'mov',
    label: 'QuickTime movie',
  },
  'com.adobe.pdf': { mimeType: 'application/pdf', extension: 'pdf', label: 'PDF document' },
  'public.plain-text': { mimeType: 'text/plain', extension: 'txt', label: 'text' },
  'public.rtf': { mimeType: 'text/rtf', extension: 'rtf', label: 'rich text (RTF)' },
  'public.vcard': { mimeType: 'text/vcard', extension: 'vcf', label: 'vCard' },
};

const shares = new Map<string, { items?: any[]; intent?: object; reportPath?: string }>();
const endings = new Map<string, string>();
const contents = new Map<string, { payload: Payload; details: object }>();

function open(share: object): string {
  const id = randomUUID();
  shares.set(id, share);
  return id;
}

export const offerToExtension = (
  items: { title?: string; text?: string; attachments: FakeAttachment[] }[],
) => open({ items });

export const sendIntent = (parts: object) =>
  open({
    intent: {
      type: null,
      subject: null,
      texts: [],
      streams: [],
      clipTexts: [],
      clipUris: [],
      ...parts,
    },
  });

/** Gives the `content://` URI of a provider's item. */
export function provide(
  payload: Payload,
  details: object = {},
  uri = `content://provider/${randomUUID()}`,
) {
  contents.set(uri, { payload, details: { name: null, size: null, mimeType: null, ...details } });
  return uri;
}

function writeEnding(path: string | undefined, how: string) {
  if (path && fs.existsSync(dirname(path))) fs.writeFileSync(path, how);
}

/** The sheet goes without `closeShare`: a swipe on iOS, a finished activity on Android. */
export function endSheet(shareId: string, how: 'dismissed' | 'ended') {
  if (!shares.has(shareId)) return;
  writeEnding(shares.get(shareId).reportPath, how);
  shares.delete(shareId);
  endings.set(shareId, how);
  nativeEvents.emit('shareEnded', { shareId, how });
}

export const pressBack = (shareId: string) => nativeEvents.emit('shareBack', { shareId });

export async function copyNew(from: string, to: string) {
  if (!takeSpace(fs.statSync(from).size)) throw errno('ENOSPC');
  await fs.promises.copyFile(from, newOnDisk(to), fs.constants.COPYFILE_EXCL);
}

/** Gives the name of the source, if it has one. */
async function deliver(payload: Payload | undefined, to: string): Promise<string> {
  await nextTurn();
  if (!payload) throw errno('ENOENT');
  if (payload instanceof Error) throw payload;
  if ('file' in payload) {
    const real = fs.realpathSync(payload.file);
    if (device.folders.private.some((folder) => real.startsWith(`${folder}/`)))
      throw errno('EPRIVATE');
    await copyNew(real, to);
    const { atime, mtime } = fs.statSync(real);
    fs.utimesSync(to, atime, mtime);
    return basename(payload.file);
  }
  if ('url' in payload) throw new Error('Nothing readable was handed over');
  const bytes = Buffer.from('bytes' in payload ? payload.bytes : payload.text);
  if (!takeSpace(bytes.length)) throw errno('ENOSPC');
  fs.writeFileSync(newOnDisk(to), bytes, { flag: 'wx' });
  return '';
}

function itemsOf(shareId: string) {
  if (!shares.has(shareId)) throw new Error('The share has ended');
  return shares.get(shareId).items;
}

const payloadOf = (shareId: string, index: number, type: string): Payload =>
  itemsOf(shareId).flatMap((item) => item.attachments)[index].payloads[type];

export const sharedIntake = {
  async copyUri(uri: string, destination: string) {
    await deliver(
      uri.startsWith('file:') ? { file: fileURLToPath(uri) } : contents.get(uri)?.payload,
      destination,
    );
  },
  reportEndingTo(shareId: string, path: string) {
    if (shares.has(shareId)) shares.get(shareId).reportPath = path;
    else if (endings.has(shareId)) writeEnding(path, endings.get(shareId));
  },
  closeShare: async (shareId: string) => void shares.delete(shareId),
};

export const iosIntake = {
  describeItems: async (shareId: string) =>
    itemsOf(shareId).map((item) => ({
      ...item,
      attachments: item.attachments.map(({ suggestedName, payloads }) => ({
        suggestedName,
        types: Object.keys(payloads).map((identifier) => ({
          identifier,
          ...SYSTEM_TYPES[identifier],
        })),
      })),
    })),
  async readAttachment(shareId: string, index: number, type: string) {
    const payload = payloadOf(shareId, index, type);
    if (payload instanceof Error) throw payload;
    if ('bytes' in payload) return { text: Buffer.from(payload.bytes).toString() };
    if (!('file' in payload)) return payload;
    return {
      url: pathToFileURL(payload.file).href,
      mimeType: mime.getType(payload.file) ?? undefined,
    };
  },
  // The system names a file that it had to write after the type.
  async copyAttachmentFile(shareId: string, index: number, type: string, to: string) {
    const { label, extension } = SYSTEM_TYPES[type] ?? {};
    return (
      (await deliver(payloadOf(shareId, index, type), to)) || (label ? `${label}.${extension}` : '')
    );
  },
  copyAttachmentObject: async (shareId: string, index: number, type: string, to: string) =>
    deliver(payloadOf(shareId, index, type), to),
  /** The bundle's payload stands for the video in it. */
  copyBundledVideo: async (shareId: string, index: number, type: string, to: string) =>
    deliver(payloadOf(shareId, index, type), to),
};

export const androidIntake = {
  // Copies here are of small files, and are over before a stop could arrive.
  stopCopy: async (_destination: string) => {},
  describeIntent: async (shareId: string) => shares.get(shareId)?.intent ?? null,
  describeContent: async (uri: string) =>
    contents.get(uri)?.details ?? { name: null, size: null, mimeType: null },
};
