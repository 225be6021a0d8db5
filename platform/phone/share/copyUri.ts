import { Platform } from 'react-native';

import { requireForeignUri } from '../../../core/capture/offers/privateStorage';
import { logged } from '../../../core/errors';
import { androidNative, native } from '../../../modules/capture-native';
import { log } from '../log';
import { guarded } from '../nativeErrors';

/** Native code checks again what the URI really leads to, once it is open. */
export function createUriCopier(): (uri: string, destination: string) => Promise<void> {
  const privateFolders = native.folders().private;
  return guarded((uri, destination) => {
    requireForeignUri(uri, privateFolders);
    return native.copyUri(uri, destination);
  });
}

/** On iOS a copy is a clone, which ends at once. */
export function stopCopy(destination: string): void {
  if (Platform.OS !== 'android') return;
  androidNative.stopCopy(destination).catch(logged(log, 'Stopping a copy'));
}
