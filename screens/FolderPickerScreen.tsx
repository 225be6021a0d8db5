import type { StackScreenProps } from '@react-navigation/stack';
import { useMemo } from 'react';
import { ScrollView } from 'react-native';

import { ActionButton, ButtonRow } from '../components/ActionButton';
import { ENTRY_ACTIONS } from '../components/files/entryActions';
import { FolderChooser } from '../components/folders/FolderChooser';
import { Pending } from '../components/Placeholder';
import { SheetCard } from '../components/SheetCard';
import { lineageOf, nameOf, ROOT } from '../core/library/paths';
import { shortName } from '../core/shortName';
import { countOf } from '../core/wording';
import { type Query, useLibraryQuery } from '../hooks/useLibraryQuery';
import type { PickerPurpose, RootParams } from '../navigation/types';
import { reportOutcome } from '../stores/bulkOutcome';
import { useAppState, useHost } from '../stores/connection';
import { endSelection } from '../stores/selection';
import { common } from '../styles/common';

interface PickerProps {
  folders: string[];
  onCancel(): void;
}

const listFolders: Query<string[]> = ({ api }) => api.listFolders();

function DefaultFolderPicker({ folders, onCancel }: PickerProps) {
  const { api } = useHost();
  const current = useAppState(({ settings }) => settings.defaultFolderPath);
  // The default folder does not exist until something is saved there.
  const offered = useMemo(() => [...folders, current], [folders, current]);
  return (
    <FolderChooser
      onCancel={onCancel}
      title="Default folder"
      subtitle="Silent mode saves here, and the share sheet starts here"
      folders={offered}
      initialFolder={current}
      confirmLabel="Choose"
      createFolder={(parent, name) => api.createFolderAndParents(parent, name)}
      onConfirm={(defaultFolderPath) => api.updateSettings({ defaultFolderPath }).then(onCancel)}
    />
  );
}

function DestinationPicker(props: PickerProps & Exclude<PickerPurpose, { purpose: 'default' }>) {
  const { purpose, paths, from, ...shared } = props;
  const { api } = useHost();
  const sources = useMemo(() => new Set(paths), [paths]);
  const { label } = ENTRY_ACTIONS[purpose];
  const only = paths.length === 1 ? paths[0] : undefined;

  async function transfer(folder: string) {
    reportOutcome(api[purpose](paths, folder));
    endSelection();
    shared.onCancel();
  }

  return (
    <FolderChooser
      {...shared}
      title={`${label} to`}
      subtitle={only ? shortName(nameOf(only)) : countOf(paths.length, 'item')}
      initialFolder={from}
      confirmLabel={label}
      createFolder={(parent, name) => api.createFolder(parent, name)}
      isDisabled={(folder) => lineageOf(folder).some((above) => sources.has(above))}
      canConfirm={(folder) => purpose === 'copy' || folder !== from}
      onConfirm={transfer}
    />
  );
}

export function FolderPickerScreen({
  navigation,
  route: { params },
}: StackScreenProps<RootParams, 'FolderPicker'>) {
  const query = useLibraryQuery(listFolders, ROOT);
  // A choice may be stored after the back button has already closed the picker.
  const close = () => void (navigation.isFocused() && navigation.goBack());

  return (
    <SheetCard onBack={close}>
      {!query.data ? (
        <>
          <ScrollView style={common.snug}>
            <Pending query={query} />
          </ScrollView>
          <ButtonRow>
            <ActionButton label="Cancel" onPress={close} />
          </ButtonRow>
        </>
      ) : params.purpose === 'default' ? (
        <DefaultFolderPicker onCancel={close} folders={query.data} />
      ) : (
        <DestinationPicker {...params} onCancel={close} folders={query.data} />
      )}
    </SheetCard>
  );
}
