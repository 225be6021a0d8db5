import AsyncStorage from '@react-native-async-storage/async-storage';

import type { KeyValuePort } from '../../core/ports';
import { native } from '../../modules/capture-native';
import { offThread } from './clock';
import { guarded } from './nativeErrors';

export const keyValue: KeyValuePort = {
  read: guarded(async (prefix) => {
    const keys = (await AsyncStorage.getAllKeys()).filter((key) => key.startsWith(prefix));
    const values = new Map<string, string>();
    for (const [key, value] of await AsyncStorage.multiGet(keys)) {
      if (value !== null) values.set(key, value);
    }
    return values;
  }),

  write: guarded(async (changes) => {
    const stored: [string, string][] = [];
    const removed: string[] = [];
    for (const [key, value] of changes) {
      if (value === null) removed.push(key);
      else stored.push([key, value]);
    }
    // async-storage refuses an empty batch.
    if (stored.length > 0) await AsyncStorage.multiSet(stored);
    if (removed.length > 0) await AsyncStorage.multiRemove(removed);
    await offThread(native.flushKeyValue());
  }),
};
