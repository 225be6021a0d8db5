import type { Share, SharedItem } from '../capture/types';

/** A sender chooses this text too, so only what looks like a type is kept. */
export const typeName = (type?: string | null): string =>
  !type ? 'no type' : /^[\w.+*-]{1,80}(\/[\w.+*-]{1,80})?$/.test(type) ? type : 'an odd type';

const takenAs = (item: SharedItem) =>
  `Taken as ${item.kind}${'uri' in item ? `, ${typeName(item.mimeType)}` : ''}`;

/** For the log: what was offered and what was chosen, with equal lines counted. */
export function typesOf({ source, offers = [], items }: Share): string[] {
  const counts = new Map<string, number>();
  for (const line of [...offers, ...items.map(takenAs)])
    counts.set(line, (counts.get(line) ?? 0) + 1);
  const lines = Array.from(counts, ([line, count]) =>
    count > 1 ? `${line} (${count} times)` : line,
  );
  return [source === 'import' ? 'Import' : 'Share', ...lines];
}
