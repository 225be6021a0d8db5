import { useEffect } from 'react';
import { StyleSheet, View } from 'react-native';

import type { ShareSession, SheetState } from '../../core/capture/types';
import { AppError } from '../../core/errors';
import { foldName, NAME_TAKEN } from '../../core/library/names';
import { childPath } from '../../core/library/paths';
import { countOf } from '../../core/wording';
import { useIsShort } from '../../hooks/useIsShort';
import { FailureList } from '../FailureList';
import { FolderChooser } from '../folders/FolderChooser';
import { Label } from '../Label';
import { describeItems } from './describeItems';

interface Props {
  session: ShareSession;
  state: Extract<SheetState, { phase: 'choosing' }>;
  onCancel(): void;
}

export function SheetChooser({ session, state, onCancel }: Props) {
  const { counts, failures, folders, defaultFolder, isPartial } = state;
  // Above the tree, the list of failures must not give way to it. Beside it, it must to the buttons.
  const isShort = useIsShort();
  // The share that this one waited behind may have made a folder.
  useEffect(() => void session.chooseFolder(), [session]);

  /** The sheet may not reach the library, so a new folder is only a path until the job is filed. */
  async function planFolder(parent: string, name: string, known: string[]): Promise<string> {
    const path = childPath(parent, name);
    const isListed = known.some((other) => foldName(other) === foldName(path));
    if (isListed || (await session.isPathTaken(path))) throw new AppError('exists', NAME_TAKEN);
    return path;
  }

  return (
    <FolderChooser
      // The whole tree may show that a file has the default folder's name.
      key={foldName(defaultFolder)}
      {...describeItems(counts)}
      {...(isPartial && { subtitle: 'Looking for your other folders…' })}
      folders={folders}
      initialFolder={defaultFolder}
      confirmLabel="Save"
      createFolder={planFolder}
      onConfirm={(folder) => session.save(folder)}
      onCancel={onCancel}
    >
      {failures.length > 0 && (
        <View style={[styles.failures, { flexShrink: isShort ? 1 : 0 }]}>
          <Label role="alert" variant="labelLarge" tone="error" style={styles.heading}>
            {countOf(failures.length, 'item')} could not be received
          </Label>
          <FailureList failures={failures} />
        </View>
      )}
    </FolderChooser>
  );
}

const styles = StyleSheet.create({
  failures: { maxHeight: 160, paddingBottom: 10 },
  heading: { paddingHorizontal: 24 },
});
