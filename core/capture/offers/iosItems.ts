import { typeName } from '../../diagnostics/shareTypes';
import { logged } from '../../errors';
import { splitExtension } from '../../library/names';
import { nameOf } from '../../library/paths';
import type { LogPort } from '../../ports';
import { isWebLink } from '../../webLink';
import type { Share, SharedItem } from '../types';
import {
  type Attachment,
  type Choice,
  chooseRepresentations,
  isImage,
  type OfferedType,
} from './iosRepresentations';
import { newTexts, sharedFile } from './items';
import { pathOfFileUri } from './privateStorage';

/** An NSExtensionItem. */
export interface ExtensionItem {
  title?: string;
  text?: string;
  attachments: Attachment[];
}

export interface AttachmentValue {
  url?: string;
  mimeType?: string;
  text?: string;
}

/** `index` counts attachments through all items. A copy gives the name of its source, or "". */
export interface AttachmentLoader {
  read(index: number, type: string): Promise<AttachmentValue>;
  copyFile(index: number, type: string, destination: string): Promise<string>;
  copyObject(index: number, type: string, destination: string): Promise<string>;
  copyBundledVideo(index: number, type: string, destination: string): Promise<string>;
  copyUri(uri: string, destination: string): Promise<void>;
}

// What temp files are called: a UUID, or the system's own pattern.
const TEMP_NAME = /^[\da-f]{8}(-[\da-f]{4}){3}-[\da-f]{12}$|^\.com\.apple\./i;

const COPIERS = {
  file: 'copyFile',
  object: 'copyObject',
  value: 'copyObject',
  bundled: 'copyBundledVideo',
} as const;

export async function shareOfExtensionItems(
  extensionItems: ExtensionItem[],
  loader: AttachmentLoader,
  log: LogPort,
): Promise<Share> {
  const copiers = new Map<string, Share['copy']>();

  async function itemOf(
    attachment: Attachment,
    index: number,
    { type, form }: Choice,
  ): Promise<SharedItem> {
    const { identifier } = type;
    // A link or text that cannot be read goes on as a file, so that it fails alone and can be retried.
    const value =
      form === 'value'
        ? await loader.read(index, identifier).catch(logged(log, 'Reading a shared link or text'))
        : null;
    if (value?.text !== undefined) return { kind: 'text', text: value.text };
    const path = pathOfFileUri(value?.url ?? '');
    if (value?.url !== undefined && path === null) return { kind: 'url', text: value.url };

    const uri = `attachment:${index}/${identifier}`;
    const name = nameFor(attachment, type, path === null ? '' : nameOf(path.replace(/\/$/, '')));
    copiers.set(uri, async (_uri, destination) => {
      const copy = loader[COPIERS[form]];
      return nameFor(attachment, type, await copy(index, identifier, destination)) ?? undefined;
    });
    const file = sharedFile(uri, { name, mimeType: value?.mimeType ?? type.mimeType });
    return { ...file, kind: isImage(type) ? 'image' : type.isMovie ? 'video' : file.kind };
  }

  const attachments = extensionItems.flatMap((item) => item.attachments);
  const items = await Promise.all(
    attachments.flatMap((attachment, index) =>
      chooseRepresentations(attachment).map((choice) => itemOf(attachment, index, choice)),
    ),
  );
  return {
    source: 'share',
    items: withCaptions(items, extensionItems),
    offers: attachments.map(describeOffer),
    copy: (uri, destination) => (copiers.get(uri) ?? loader.copyUri)(uri, destination),
  };
}

function describeOffer(attachment: Attachment): string {
  const offered = attachment.types.map(({ identifier }) => typeName(identifier));
  const chosen = chooseRepresentations(attachment).map(
    ({ type, form }) => `${typeName(type.identifier)} as ${form}`,
  );
  return `Offered ${offered.join(', ') || 'nothing'}; chose ${chosen.join(' and ') || 'nothing'}`;
}

/** Captions are kept, but not the page's title that browsers send with a link and no file. */
function withCaptions(items: SharedItem[], extensionItems: ExtensionItem[]): SharedItem[] {
  const hasFiles = items.some((item) => 'uri' in item);
  if (hasFiles || !items.some((item) => 'text' in item && isWebLink(item.text))) {
    const captions = extensionItems.flatMap(({ title, text }) => [text, title]);
    return [...items, ...newTexts(captions, items)];
  }
  // Safari gives the title as the item's text. What the user selected comes as an attachment.
  const remarks = extensionItems.map(({ title, text }) => (title && text !== title ? text : null));
  const isTitle = (item: SharedItem) =>
    item.kind === 'text' &&
    !isWebLink(item.text) &&
    extensionItems.some(({ title }) => title?.trim() === item.text.trim());
  const kept = items.filter((item) => !isTitle(item));
  return [...kept, ...newTexts(remarks, kept)];
}

/** The source file's own name, unless the system made it up; failing that, the app's suggestion. */
function nameFor(
  { suggestedName }: Attachment,
  type: OfferedType,
  sourceName: string,
): string | null {
  const source = splitExtension(sourceName);
  const isMadeUp =
    TEMP_NAME.test(source.stem) || source.stem.toLowerCase() === type.label?.toLowerCase();
  if (sourceName && !isMadeUp) return sourceName;
  if (!suggestedName) return null;
  const extension = source.extension || (type.extension ? `.${type.extension}` : '');
  // A Live Photo's one suggestion names its still, and its video needs an ending of its own.
  const suggested = splitExtension(suggestedName);
  const hasEnding = /^\.[a-z][a-z\d]{1,4}$/i.test(suggested.extension);
  if (!hasEnding) return suggestedName + extension;
  return type.isMovie && /^\.(hei[cf]|jpe?g)$/i.test(suggested.extension)
    ? suggested.stem + extension
    : suggestedName;
}
