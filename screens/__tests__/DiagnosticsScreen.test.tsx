import { screen } from '@testing-library/react-native';
import { setStringAsync } from 'expo-clipboard';

import { launch, openTab, press, see } from '../../testing/interface/app';

async function launchOnDiagnostics() {
  const running = await launch({ files: { '/mine.txt': 'mine' } });
  await openTab('Settings');
  await press(/^Diagnostics/);
  return running;
}

test('one tap checks the device, and leaves the files alone', async () => {
  const { stored } = await launchOnDiagnostics();
  await press(/^Check this device/);
  await see(/^\d\d passed, 0 failed$/);
  expect(stored()).toEqual(['/mine.txt']);
});

test('a failure comes first and says what it saw, and the report is shown before it is copied', async () => {
  const { app, ports } = await launchOnDiagnostics();
  ports.crc32 = () => 1;
  await press(/^Check this device/);
  await see(/^\d\d passed, 1 failed$/);
  expect(screen.getAllByLabelText(/^(Passed|Failed): /)[0].props['aria-label']).toMatch(
    /^Failed: CRC-32.*saw "1"/,
  );

  await press(/^Copy report/);
  await see(/^Share Capture \d.*wlan0.*FAILED: CRC-32/s);
  expect(setStringAsync).not.toHaveBeenCalled();
  await press('Copy');
  await see('Report copied');
  expect(setStringAsync).toHaveBeenCalledWith(await app.api.readReport());
});
