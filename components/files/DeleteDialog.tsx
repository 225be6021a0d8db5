import { useCallback } from 'react';

import type { AppHost } from '../../core/app/host';
import type { ItemCount } from '../../core/app/screenApi';
import { ROOT } from '../../core/library/paths';
import type { Entry } from '../../core/library/types';
import { shortName } from '../../core/shortName';
import { countOf } from '../../core/wording';
import { useLibraryQuery } from '../../hooks/useLibraryQuery';
import { reportOutcome } from '../../stores/bulkOutcome';
import { useHost } from '../../stores/connection';
import { endSelection } from '../../stores/selection';
import { ConfirmDialog } from '../dialogs';
import { formatItemCount } from '../format';

interface Props {
  entries: Entry[];
  onClose(): void;
}

export function DeleteDialog({ entries, onClose }: Props) {
  const { api } = useHost();
  const countInside = useCallback(
    async (host: AppHost) => {
      const folders = entries.filter(({ isFolder }) => isFolder);
      const counts = await Promise.all(folders.map(({ path }) => host.api.countItems(path)));
      const sum = (part: keyof ItemCount) => counts.reduce((all, count) => all + count[part], 0);
      return { total: sum('total'), hidden: sum('hidden') };
    },
    [entries],
  );
  const { data: inside, error } = useLibraryQuery(countInside, ROOT);

  function remove() {
    reportOutcome(api.remove(entries.map(({ path }) => path)));
    endSelection();
  }

  const only = entries.length === 1 ? entries[0] : undefined;
  const contents = entries.some(({ isFolder }) => isFolder)
    ? inside === undefined
      ? (error ?? 'Counting…')
      : `${only ? 'This folder holds' : 'The folders among them hold'} ${formatItemCount(inside)}.`
    : '';
  return (
    <ConfirmDialog
      title={
        only ? `Delete “${shortName(only.name)}”?` : `Delete ${countOf(entries.length, 'item')}?`
      }
      message={`${contents} Deletion is permanent.`.trim()}
      confirmLabel="Delete"
      isDestructive
      // Nobody should agree before the count is there to read.
      isDisabled={contents !== '' && inside === undefined && error === undefined}
      onConfirm={remove}
      onClose={onClose}
    />
  );
}
