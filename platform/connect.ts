import { shareAsync } from 'expo-sharing';
import { Linking } from 'react-native';

import type { ShareSession } from '../core/capture/types';
import { mimeTypeOf } from '../core/library/mimeTypes';
import { createListeners } from '../core/listeners';
import { fileUriOf } from './phone/files/expoFileSystem';
import { guarded } from './phone/nativeErrors';
import { resumingServer } from './phone/resumeServer';
import { runningApp } from './phone/runningApp';
import { importPickedFiles } from './phone/share/importPickedFiles';
import type { AppHost } from '../core/app/host';

export async function connect(): Promise<AppHost> {
  const { app, ports } = await runningApp();
  const shareListeners = createListeners<ShareSession>();

  const fileUri = async (path: string) =>
    fileUriOf(await ports.pathOnDevice(await app.locate(path)));

  return {
    api: app.api,
    getState: () => app.getState(),
    subscribe: (listener) => app.subscribe(listener),
    onShare: shareListeners.add,
    importFiles: guarded(async (folder) => {
      const session = await importPickedFiles(app, folder);
      if (session) shareListeners.emit(session);
    }),
    fileUri,
    shareFile: guarded(async (path) => {
      const uri = await fileUri(path);
      await resumingServer(() => shareAsync(uri, { mimeType: mimeTypeOf(path) }));
    }),
    openSystemSettings: () => Linking.openSettings(),
  };
}
