import type { CompositeScreenProps } from '@react-navigation/native';
import type { StackScreenProps } from '@react-navigation/stack';

export type PickerPurpose =
  { purpose: 'move' | 'copy'; paths: string[]; from: string } | { purpose: 'default' };

export type RootParams = { Tabs: undefined; FolderPicker: PickerPurpose };
export type TabParams = { FilesTab: undefined; ServerTab: undefined; SettingsTab: undefined };
export type FilesParams = { Folder: { path: string }; Preview: { path: string } };
export type ServerParams = { Server: undefined };
export type SettingsParams = { Settings: undefined; Diagnostics: undefined };

/** A screen in one of the tabs' stacks, which can also open what lies over the tabs. */
export type TabScreenProps<
  Params extends Record<string, object | undefined>,
  Name extends keyof Params & string,
> = CompositeScreenProps<StackScreenProps<Params, Name>, StackScreenProps<RootParams>>;
