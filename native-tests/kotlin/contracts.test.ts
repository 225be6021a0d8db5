import fs from 'node:fs';

import { createPhonePorts } from '../../platform/phone/ports';
import { describeDeviceCheck } from '../../testing/contracts/deviceCheck';
import { describeFilesContract } from '../../testing/contracts/files';
import { describeKeyValueContract } from '../../testing/contracts/keyValue';
import { describeSocketsContract } from '../../testing/contracts/sockets';
import { startAndroid } from './android';

beforeAll(startAndroid);

describeFilesContract('Kotlin', () => {
  const { files, storage } = createPhonePorts();
  return { files, folder: fs.mkdtempSync(`${storage.local.root}/`) };
});

describeKeyValueContract('Java', async () => {
  const { keyValue } = createPhonePorts();
  await keyValue.write(new Map([...(await keyValue.read(''))].map(([key]) => [key, null])));
  return keyValue;
});

describeDeviceCheck('Kotlin and Java', createPhonePorts);

describeSocketsContract('Java', () => createPhonePorts().sockets);
