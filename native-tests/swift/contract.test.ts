import { createPhonePorts } from '../../platform/phone/ports';
import { describeDeviceCheck } from '../../testing/contracts/deviceCheck';
import { describeFilesContract } from '../../testing/contracts/files';
import { newIphone } from './iphone';

describeFilesContract('Swift', () => {
  newIphone();
  const { files, storage } = createPhonePorts();
  return { files, folder: storage.local.root };
});

describeDeviceCheck('Swift', () => (newIphone(), createPhonePorts()));

describeFilesContract('Swift on iCloud', async () => {
  newIphone();
  const { files, storage } = createPhonePorts();
  return { files, folder: (await storage.icloud()).root };
});
