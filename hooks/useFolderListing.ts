import { useIsFocused } from '@react-navigation/native';
import { useMemo } from 'react';

import { sortEntries } from '../core/app/sortEntries';
import type { Entry } from '../core/library/types';
import { inNameOrder } from '../core/nameOrder';
import { type Query, type QueryResult, useLibraryQuery } from './useLibraryQuery';
import { useSettings } from './useSettings';

const listByName: Query<Entry[]> = async ({ api }, path) =>
  inNameOrder(await api.listFolder(path), ({ name }) => name);

/** A folder's entries in the user's order, kept up to date while its screen shows. */
export function useFolderListing(path: string): QueryResult<Entry[]> {
  const { sortKey, sortAsc } = useSettings().settings;
  const { data: byName, ...rest } = useLibraryQuery(listByName, path, useIsFocused());
  const data = useMemo(
    () => byName && sortEntries(byName, { sortKey, sortAsc }),
    [byName, sortKey, sortAsc],
  );
  return { ...rest, data };
}
