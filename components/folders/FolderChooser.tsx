import { type ReactNode, useMemo, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Divider } from 'react-native-paper';

import { folderLabel } from '../../core/folderLabel';
import { foldName } from '../../core/library/names';
import { useIsShort } from '../../hooks/useIsShort';
import { useTask } from '../../hooks/useTask';
import { common } from '../../styles/common';
import { ActionButton, ButtonRow } from '../ActionButton';
import { Label } from '../Label';
import { FolderTree } from './FolderTree';
import { NewFolderForm } from './NewFolderForm';
import { spellingsOf } from './treeRows';

interface Props {
  title: string;
  subtitle: string;
  folders: string[];
  initialFolder: string;
  confirmLabel: string;
  isDisabled?(path: string): boolean;
  canConfirm?(path: string): boolean;
  /** Gives the new folder's path. `known` holds every folder on offer. */
  createFolder(parent: string, name: string, known: string[]): Promise<string> | string;
  onConfirm(path: string): Promise<void>;
  onCancel(): void;
  /** Shown between the heading and the tree. */
  children?: ReactNode;
}

/** The folder tree with New folder, for the share sheet and the folder picker. */
export function FolderChooser(props: Props) {
  const { title, subtitle, folders, confirmLabel, canConfirm, onConfirm } = props;
  const [wanted, setChosen] = useState(props.initialFolder);
  const [created, setCreated] = useState<string[]>([]);
  const [isNaming, setIsNaming] = useState(false);
  const task = useTask();
  const isShort = useIsShort();
  const known = useMemo(() => [...folders, ...created], [folders, created]);
  const spellings = useMemo(() => spellingsOf(known), [known]);
  const chosen = spellings.get(foldName(wanted)) ?? wanted;

  async function create(name: string) {
    const path = await props.createFolder(chosen, name, known);
    setCreated([...created, path]);
    setChosen(path);
    setIsNaming(false);
  }

  if (isNaming) {
    return <NewFolderForm parent={chosen} onSubmit={create} onCancel={() => setIsNaming(false)} />;
  }
  const heading = (
    <>
      <View style={[common.cardBody, styles.heading]}>
        <Label variant="headlineSmall" role="heading" numberOfLines={1} ellipsizeMode="middle">
          {title}
        </Label>
        <Label tone={task.error ? 'error' : 'quietText'}>{task.error ?? subtitle}</Label>
      </View>
      {props.children}
    </>
  );
  const tree = (
    <FolderTree
      folders={known}
      chosen={chosen}
      isDisabled={props.isDisabled}
      onChoose={setChosen}
    />
  );
  const foot = (
    <>
      {/* A row may cut a name short, or hide its depth. This line does neither. */}
      <Label variant="bodySmall" tone="quietText" numberOfLines={4} style={styles.path}>
        {`Folder: ${folderLabel(chosen)}`}
      </Label>
      <ButtonRow>
        <ActionButton
          label="New folder"
          disabled={task.isBusy}
          onPress={() => setIsNaming(true)}
          style={styles.apart}
        />
        <ActionButton label="Cancel" disabled={task.isBusy} onPress={props.onCancel} />
        <ActionButton
          label={confirmLabel}
          emphasis="main"
          disabled={canConfirm?.(chosen) === false}
          isBusy={task.isBusy}
          onPress={() => task.run(() => onConfirm(chosen))}
        />
      </ButtonRow>
    </>
  );

  // In landscape the tree gets the card's whole height.
  return isShort ? (
    <View style={styles.sides}>
      <View style={common.fill}>
        <View style={styles.above}>{heading}</View>
        {foot}
      </View>
      <Divider style={styles.between} />
      <View style={common.fill}>{tree}</View>
    </View>
  ) : (
    <>
      {heading}
      <Divider />
      {tree}
      <Divider />
      {foot}
    </>
  );
}

const styles = StyleSheet.create({
  heading: { gap: 2, paddingBottom: 16 },
  path: { paddingHorizontal: 24, paddingTop: 10, marginBottom: -6 },
  apart: { marginEnd: 'auto' },
  sides: { flexDirection: 'row', flexShrink: 1 },
  between: { width: StyleSheet.hairlineWidth, height: 'auto' },
  above: { flexShrink: 1, marginBottom: 'auto', overflow: 'hidden' },
});
