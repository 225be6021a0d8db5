import { getDocumentAsync } from 'expo-document-picker';

import type { App } from '../../../core/app/types';
import { sharedFile } from '../../../core/capture/offers/items';
import { pathOfFileUri } from '../../../core/capture/offers/privateStorage';
import type { ShareSession } from '../../../core/capture/types';
import { logged } from '../../../core/errors';
import { native } from '../../../modules/capture-native';
import { log } from '../log';
import { resumingServer } from '../resumeServer';
import { createUriCopier, stopCopy } from './copyUri';

/** Null when the user picks nothing. */
export async function importPickedFiles(app: App, folder: string): Promise<ShareSession | null> {
  const { assets } = await resumingServer(() =>
    getDocumentAsync({ multiple: true, copyToCacheDirectory: false }),
  );
  if (!assets?.length) return null;
  const items = assets.map(({ uri, name, mimeType, size }) =>
    sharedFile(uri, { name, mimeType, size }),
  );
  const session = app.openShare(
    { source: 'import', items, copy: createUriCopier(), stopCopy },
    folder,
  );

  // The iOS picker always hands over copies, in a folder of its own under tmp. Retry needs them until the end.
  const pickerCopies = assets
    .flatMap(({ uri }) => pathOfFileUri(uri) ?? [])
    .filter((path) => /\/tmp\/[^/]+-Inbox\//.test(path));

  return {
    ...session,
    async end(ending) {
      await session.end(ending);
      const onError = logged(log, "Removing the picker's copy");
      await Promise.all(pickerCopies.map((path) => native.remove(path).catch(onError)));
    },
  };
}
