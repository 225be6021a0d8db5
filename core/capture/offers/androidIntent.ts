import { typeName } from '../../diagnostics/shareTypes';
import { mimeTypeOf, UNKNOWN_TYPE } from '../../library/mimeTypes';
import { nameOf } from '../../library/paths';
import { isWebLink } from '../../webLink';
import type { SharedItem, SharedText } from '../types';
import { type ContentDetails, newTexts, sharedFile } from './items';
import { pathOfFileUri } from './privateStorage';

/** The parts of a SEND or SEND_MULTIPLE intent. */
export interface SendIntent {
  type: string | null;
  subject: string | null;
  texts: string[];
  streams: string[];
  /** The system copies the extras here, and some apps use nothing else. */
  clipTexts: string[];
  clipUris: string[];
}

const HAS_LINK = /https?:\/\//i;
const AFTER_TITLE = /^[\s:|·•–—-]+(\S+)$/;
const BEFORE_TITLE = /^(\S+)\s[\s:|·•–—-]*$/;

/** Gives no details where the provider has none to give. */
type Describe = (uri: string) => Promise<ContentDetails>;

export async function itemsOfIntent(intent: SendIntent, describe: Describe): Promise<SharedItem[]> {
  const texts = (intent.texts.length > 0 ? intent.texts : intent.clipTexts).filter(Boolean);
  const uris = [...new Set([...intent.streams, ...intent.clipUris])];

  // Browsers attach the page's icon to a link, only for the system's Share menu to show.
  const isTextShare =
    intent.type === 'text/plain' && intent.streams.length === 0 && texts.length > 0;
  const offered = await Promise.all(
    uris.map((uri) => itemOfUri(uri, isTextShare ? null : intent.type, describe)),
  );
  const streams = offered.filter((item) => !(isTextShare && isPreview(item, texts)));

  // Beside files, a subject is the sender's boilerplate for e-mail, and text is a caption.
  if (streams.length > 0) return [...streams, ...newTexts(texts, streams)];
  return withSubject(intent.subject, texts);
}

export function describeOffer({
  type,
  subject,
  texts,
  streams,
  clipTexts,
  clipUris,
}: SendIntent): string {
  const counts = Object.entries({ streams, texts, clipUris, clipTexts }).map(
    ([name, { length }]) => `${name} ${length}`,
  );
  return `Offered ${typeName(type)}: ${counts.join(', ')}${subject ? ', a subject' : ''}`;
}

/** A picture, or beside a link anything that neither its type nor its name shows to be a document. */
function isPreview(item: SharedItem, texts: string[]): boolean {
  if (!('uri' in item)) return false;
  const declared = item.mimeType === UNKNOWN_TYPE ? null : item.mimeType;
  const type = declared ?? mimeTypeOf(item.suggestedName ?? '');
  if (!texts.some((text) => HAS_LINK.test(text))) return item.kind === 'image';
  return type.startsWith('image/') || type === UNKNOWN_TYPE;
}

async function itemOfUri(
  uri: string,
  type: string | null,
  describe: Describe,
): Promise<SharedItem> {
  if (isWebLink(uri)) return { kind: 'url', text: uri };
  const path = uri.startsWith('/') ? uri : pathOfFileUri(uri);
  if (path !== null) {
    const fileUri =
      uri === path ? `file://${encodeURI(path).replace(/[?#]/g, encodeURIComponent)}` : uri;
    return sharedFile(fileUri, { name: nameOf(path), mimeType: type });
  }
  const details = await describe(uri);
  return sharedFile(uri, { ...details, mimeType: details.mimeType ?? type });
}

/** The link in "Title - link" or "link Title". Null if the text says anything more. */
function linkBeside(title: string, text: string): string | null {
  const after = text.startsWith(title) && AFTER_TITLE.exec(text.slice(title.length));
  const before = text.endsWith(title) && BEFORE_TITLE.exec(text.slice(0, -title.length));
  return [after, before].map((found) => (found && found[1]) || '').find(isWebLink) ?? null;
}

/** A note's title heads its text. A page's title, which browsers add to a link, is left out. */
function withSubject(subject: string | null, texts: string[]): SharedText[] {
  const title = subject?.trim();
  const items = texts.map((text): SharedText => {
    const link = title && linkBeside(title, text.trim());
    return { kind: 'text', text: link || text };
  });
  const isLink = ({ text }: SharedText) => isWebLink(text);
  if (items.some(isLink)) return items.filter((item) => isLink(item) || item.text.trim() !== title);
  const [heading] = newTexts([subject], items);
  if (!heading) return items;
  return texts.length === 1
    ? [{ kind: 'text', text: `${heading.text}\n\n${texts[0]}` }]
    : [...items, heading];
}
