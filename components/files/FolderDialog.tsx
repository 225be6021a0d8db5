import { StyleSheet } from 'react-native';

import type { Entry } from '../../core/library/types';
import { shortName } from '../../core/shortName';
import { useHost } from '../../stores/connection';
import { announce } from '../../stores/feedback';
import { DialogFrame, NoteDialog } from '../dialogs';
import { NewFolderForm } from '../folders/NewFolderForm';
import { DeleteDialog } from './DeleteDialog';
import { InfoPanel } from './InfoPanel';
import { RenameForm } from './RenameForm';

export type DialogRequest =
  | { kind: 'newFolder'; parent: string }
  | { kind: 'rename' | 'info'; entry: Entry }
  | { kind: 'delete'; entries: Entry[] };

interface Props {
  request: DialogRequest;
  /** Gets the path of what was made or renamed. */
  onNamed(path: string): void;
  onClose(): void;
}

/** Whichever dialog the folder screen has open. */
export function FolderDialog({ request, onNamed, onClose }: Props) {
  const { api } = useHost();
  switch (request.kind) {
    case 'newFolder':
      return (
        <DialogFrame isForm onClose={onClose}>
          <NewFolderForm
            parent={request.parent}
            onSubmit={async (name) => {
              onNamed(await api.createFolder(request.parent, name));
              announce(`Folder “${name}” created`);
              onClose();
            }}
            onCancel={onClose}
          />
        </DialogFrame>
      );
    case 'rename':
      return (
        <DialogFrame isForm onClose={onClose}>
          <RenameForm
            entry={request.entry}
            onSubmit={async (name) => {
              if (name !== request.entry.name) onNamed(await api.rename(request.entry.path, name));
              onClose();
            }}
            onCancel={onClose}
          />
        </DialogFrame>
      );
    case 'info':
      return (
        <NoteDialog title={shortName(request.entry.name)} onClose={onClose}>
          <InfoPanel path={request.entry.path} style={styles.info} />
        </NoteDialog>
      );
    case 'delete':
      return <DeleteDialog entries={request.entries} onClose={onClose} />;
  }
}

const styles = StyleSheet.create({ info: { paddingHorizontal: 24 } });
