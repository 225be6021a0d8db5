import { Platform } from 'react-native';

import type { DevicePort } from '../../core/ports';
import { iosNative, native } from '../../modules/capture-native';
import { guarded } from './nativeErrors';
import { base64 } from './sockets/nativeBase64Buffer';

function versions(): string[] {
  const { major, minor, patch } = Platform.constants.reactNativeVersion;
  const system =
    Platform.OS === 'android'
      ? `Android ${Platform.constants.Release} (API ${Platform.Version}), ${Platform.constants.Manufacturer} ${Platform.constants.Model}`
      : `iOS ${Platform.Version}, ${Platform.OS === 'ios' && Platform.isPad ? 'iPad' : 'iPhone'}`;
  return [system, `React Native ${major}.${minor}.${patch}`];
}

export function createDevice(): DevicePort {
  return {
    versions,
    interfaces: guarded(() => native.networkInterfaces()),
    base64,
    ...(Platform.OS === 'ios' && {
      backupMarks: {
        has: (path) => iosNative.hasBackupMark(path),
        set: (path) => iosNative.setBackupMark(path),
      },
    }),
  };
}
