import type { Entry } from '../library/types';
import { inNameOrder as inOrderOf } from '../nameOrder';
import type { Settings } from '../settings';

export type SortOrder = Pick<Settings, 'sortKey' | 'sortAsc'>;

const FIELDS = { date: 'modifiedMs', size: 'size', added: 'createdMs' } as const;

type Sortable = Pick<Entry, 'isFolder' | (typeof FIELDS)[keyof typeof FIELDS]>;

export const inNameOrder = (entries: Entry[]) => inOrderOf(entries, ({ name }) => name);

/**
 * `byName` is in name order, which then settles ties. Folders come first, except by Added, where
 * they would push down what has just arrived.
 */
export function sortEntries<Item extends Sortable>(
  byName: readonly Item[],
  { sortKey, sortAsc }: SortOrder,
): Item[] {
  const direction = sortAsc ? 1 : -1;
  // Ranks make ties explicit, so that the result does not depend on the engine's sort being stable.
  return byName
    .map((entry, rank) => ({
      entry,
      rank,
      group: entry.isFolder && sortKey !== 'added' ? 0 : 1,
      value: sortKey === 'name' ? rank : entry[FIELDS[sortKey]],
    }))
    .sort((a, b) => a.group - b.group || (a.value - b.value) * direction || a.rank - b.rank)
    .map(({ entry }) => entry);
}
