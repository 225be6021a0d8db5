import { Platform } from 'react-native';

import { logged } from '../../core/errors';
import type { Ports, StorageLocation } from '../../core/ports';
import { iosNative, native } from '../../modules/capture-native';
import { clock } from './clock';
import { createDevice } from './device';
import { withCaseRenames } from './files/caseRenames';
import { androidDiskNames, iosDiskNames, withDiskNames } from './files/diskNames';
import { downloaded, withIcloud } from './files/icloudFiles';
import { nativeFiles } from './files/nativeFiles';
import { keyValue } from './keyValue';
import { createLifecycle } from './lifecycle';
import { log } from './log';
import { createNetwork } from './network';
import { createAndroidProcess, createIosProcess } from './process';
import { random } from './random';
import { secret } from './secret';
import { sockets } from './sockets/sockets';

export interface PhonePorts extends Ports {
  /** Where other native code finds the bytes of a file that core has located. */
  pathOnDevice(location: string): Promise<string>;
}

async function icloudLocation(): Promise<StorageLocation | null> {
  const folders = await iosNative.icloudFolders().catch(logged(log, 'Looking for iCloud'));
  return folders ? { root: folders.library, workFolder: folders.work } : null;
}

export function createPhonePorts(): PhonePorts {
  const isIos = Platform.OS === 'ios';
  const { library, work, shared } = native.folders();
  const names = isIos ? iosDiskNames(library) : androidDiskNames;
  return {
    files: withDiskNames(isIos ? withIcloud(nativeFiles) : withCaseRenames(nativeFiles), names),
    keyValue,
    secret,
    random,
    clock,
    log,
    device: createDevice(),
    crc32: (bytes, previous) => (bytes.length === 0 ? previous : native.crc32(bytes, previous)),
    process: isIos ? createIosProcess() : createAndroidProcess(),
    sockets,
    network: createNetwork(),
    lifecycle: createLifecycle(),
    storage: {
      local: { root: library, workFolder: work },
      sharedFolder: shared,
      ...(isIos && {
        needsSnapshot: true,
        icloud: icloudLocation,
        isIcloudSignedIn: () => iosNative.isIcloudSignedIn(),
      }),
    },
    pathOnDevice: async (location) =>
      isIos ? downloaded(nativeFiles, names.toDisk(location)) : names.toDisk(location),
  };
}
