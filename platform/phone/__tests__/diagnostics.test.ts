import fs from 'node:fs';

import { describeDeviceCheck } from '../../../testing/contracts/deviceCheck';
import { device } from '../../../testing/phone/device';
import { BOTH, launch, newPhone } from '../../../testing/phone/phoneApp';
import { HOSTS } from '../../../testing/sharing/hosts';
import { temporaryFolder } from '../../../testing/desktop/cli';
import { runSheet } from '../../../testing/sharing/shares';
import { log } from '../log';
import { logUncaught } from '../../logUncaught';
import { createPhonePorts } from '../ports';

for (const os of BOTH) describeDeviceCheck(os, () => (newPhone(os), createPhonePorts()));

it.each([
  ['ios', /Offered [\w.-]+.*; chose [\w.-]+ as file/],
  ['android', /Offered \*\/\*: streams 1, texts 1/],
])("on %s the app's report has the types of a share, and none of its words", async (os, offer) => {
  let app;
  const host = HOSTS[os](temporaryFolder());
  const items = [
    { name: 'Divorce.pdf', content: 'private' },
    { text: 'see https://example.com/x' },
  ];
  const { session } = await host.open(items, {
    watch: (ports) => ports,
    watchShare: (share) => share,
    openApp: async () => ({ app } = await launch()).app,
  });
  await runSheet(session);
  app ??= (await launch()).app;
  const report = await app.api.readReport();
  expect(report).toMatch(offer);
  expect(report).toMatch(/Taken as file.*\n.*Taken as text/);
  expect(report).toMatch(/React Native 0\.86.*NETWORK INTERFACES\n\w+ 127\.0\.0\.1\/8/s);
  expect(report).not.toMatch(
    new RegExp(`Divorce|private|example|${app.getState().serverPassword}`),
  );
  expect(fs.readdirSync(device.folders.log)).toEqual(['shares.txt']);
});

it('logs what nothing caught, and still lets the app crash', () => {
  newPhone('android');
  const crash = jest.fn();
  const print = jest.spyOn(console, 'error').mockImplementation(() => {});
  let handler, tracker;
  Object.assign(globalThis, {
    __DEV__: false,
    ErrorUtils: { getGlobalHandler: () => crash, setGlobalHandler: (given) => (handler = given) },
    HermesInternal: { enablePromiseRejectionTracker: (given) => (tracker = given) },
  });
  logUncaught();
  handler(new TypeError('thrown'), true);
  tracker.onUnhandled(1, new Error('rejected'));
  console.error('Drawing the screen failed:', new Error('drawn'));
  expect([crash.mock.calls.length, print.mock.calls.length]).toEqual([1, 1]);
  print.mockRestore();
  expect(log.read().errors).toMatch(
    /The app failed\n {2}TypeError: thrown.*A task failed\n {2}Error: rejected.*Drawing the screen failed\n {2}Error: drawn/s,
  );
});

it('goes on, and tells the system log, when the disk is too full for its own', () => {
  newPhone('ios').writableBytes = 0;
  log.error('Saving', new Error('first'));
  expect(device.logged).toEqual(
    [/^Saving failed/, /^Keeping the log failed/].map(expect.stringMatching),
  );
});
