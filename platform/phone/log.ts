import { createLog } from '../../core/diagnostics/keptLog';
import { native } from '../../modules/capture-native';
import { expoFile } from './files/expoFileSystem';

const pathOf = (name: string) => `${native.folders().log}/${name}.txt`;

/** The app and the iOS extension add to the same files. */
export const log = createLog((text) => native.log(text), {
  append(name, text) {
    const path = pathOf(name);
    if (!native.stat(path)) native.createFile(path);
    expoFile(path).write(text, { append: true });
    return native.stat(path)?.size ?? 0;
  },
  replace: (name, text) => expoFile(pathOf(name)).write(text),
  read: (name) => (native.stat(pathOf(name)) ? expoFile(pathOf(name)).textSync() : ''),
});
