import type { SharedFile, SharedItem, SharedText } from '../types';

export interface ContentDetails {
  name?: string | null;
  mimeType?: string | null;
  size?: number | null;
}

export function sharedFile(uri: string, { name, mimeType, size }: ContentDetails): SharedFile {
  const family = mimeType?.split('/')[0];
  return {
    kind: family === 'image' || family === 'video' ? family : 'file',
    uri,
    suggestedName: name || null,
    mimeType: mimeType && !mimeType.includes('*') ? mimeType : null,
    // Providers say 0 or -1 when they do not know.
    size: size && size > 0 ? size : null,
  };
}

/** Titles and captions ride along with a share. Each is kept unless an item already says it. */
export function newTexts(texts: (string | null | undefined)[], items: SharedItem[]): SharedText[] {
  const kept: SharedText[] = [];
  for (const text of texts) {
    const words = text?.trim();
    if (text && words && ![...items, ...kept].some((item) => says(item, words))) {
      kept.push({ kind: 'text', text });
    }
  }
  return kept;
}

function says(item: SharedItem, words: string): boolean {
  if ('text' in item) return item.text.includes(words);
  return item.suggestedName === words || item.suggestedName?.startsWith(`${words}.`) === true;
}
