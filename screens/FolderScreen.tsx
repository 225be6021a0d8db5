import { useCallback, useState } from 'react';
import { View } from 'react-native';

import { ActionButton } from '../components/ActionButton';
import { AddButton } from '../components/files/AddButton';
import { Breadcrumb } from '../components/files/Breadcrumb';
import type { EntryAction } from '../components/files/entryActions';
import { EntryList } from '../components/files/EntryList';
import { type DialogRequest, FolderDialog } from '../components/files/FolderDialog';
import { SelectionBar } from '../components/files/SelectionBar';
import { SortControl } from '../components/files/SortControl';
import { IconAction } from '../components/IconAction';
import { Screen } from '../components/Screen';
import { lineageOf, nameOf, ROOT } from '../core/library/paths';
import type { Entry } from '../core/library/types';
import { useArrivals } from '../hooks/useArrivals';
import { useFolderListing } from '../hooks/useFolderListing';
import { useFolderSelection } from '../hooks/useFolderSelection';
import type { FilesParams, TabScreenProps } from '../navigation/types';
import { useHost } from '../stores/connection';
import { attempt } from '../stores/feedback';
import { endSelection, select } from '../stores/selection';
import { common } from '../styles/common';

export function FolderScreen({ navigation, route }: TabScreenProps<FilesParams, 'Folder'>) {
  const { path } = route.params;
  const host = useHost();
  const listing = useFolderListing(path);
  const entries = listing.data ?? [];
  const selected = useFolderSelection(path, entries);
  const [dialog, setDialog] = useState<DialogRequest | null>(null);
  const [sought, setSought] = useState<{ path: string }>();
  const seek = (wanted: string) => setSought({ path: wanted });
  useArrivals(path, seek);

  const open = useCallback(
    (entry: Entry) =>
      navigation.navigate(entry.isFolder ? 'Folder' : 'Preview', {
        path: entry.aliasOf ?? entry.path,
      }),
    [navigation],
  );

  const act = useCallback(
    (action: EntryAction, targets: Entry[]) => {
      const [entry] = targets;
      if (!entry) return;
      if (action === 'move' || action === 'copy') {
        const paths = targets.map((target) => target.path);
        navigation.navigate('FolderPicker', { purpose: action, paths, from: path });
      } else if (action === 'share') attempt(host.shareFile(entry.path));
      else if (action === 'delete') setDialog({ kind: action, entries: targets });
      else setDialog({ kind: action, entry });
    },
    [host, navigation, path],
  );

  // The stack holds one screen for each folder on the way down.
  const goUpTo = (folder: string) =>
    navigation.pop(lineageOf(path).length - lineageOf(folder).length);

  const isAllSelected = selected?.length === entries.length;
  const bar = selected
    ? {
        title: `${selected.length} selected`,
        leading: <IconAction icon="close" label="Stop selecting" onPress={endSelection} />,
        trailing: (
          <ActionButton
            label={isAllSelected ? 'Select none' : 'Select all'}
            onPress={() => select(path, isAllSelected ? [] : entries.map((entry) => entry.path))}
          />
        ),
      }
    : {
        title: nameOf(path) || 'Files',
        leading: path !== ROOT && (
          <IconAction icon="arrow-left" label="Back" onPress={navigation.goBack} />
        ),
        trailing: entries.length > 0 && (
          <ActionButton label="Select" onPress={() => select(path, [])} />
        ),
      };

  return (
    <Screen
      {...bar}
      footer={selected && <SelectionBar selected={selected} onAction={act} />}
      toolbar={
        <View style={common.row}>
          <Breadcrumb path={path} onOpen={goUpTo} />
          <SortControl />
        </View>
      }
    >
      <EntryList
        listing={listing}
        sought={sought}
        isSelecting={selected !== null}
        onOpen={open}
        onAction={act}
      />
      {!selected && (
        <AddButton
          onNewFolder={() => setDialog({ kind: 'newFolder', parent: path })}
          onImport={() => attempt(host.importFiles(path))}
        />
      )}
      {dialog && <FolderDialog request={dialog} onNamed={seek} onClose={() => setDialog(null)} />}
    </Screen>
  );
}
