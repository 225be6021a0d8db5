import fs from 'node:fs';

import { runCli, temporaryFolder } from '../../../../testing/desktop/cli';
import { encodeRecord } from '../../../../core/records';

let home;
const add = (...args) => runCli(['add', '--home', home, ...args]);
beforeEach(() => void (home = temporaryFolder()));

it('keeps the date of a file', async () => {
  const source = `${temporaryFolder()}/old.txt`;
  fs.writeFileSync(source, 'old');
  fs.utimesSync(source, 1e9, 1e9);
  await add(source);
  expect(Math.floor(fs.statSync(`${home}/files/Inbox/old.txt`).mtimeMs)).toBe(1e12);
});

it('goes on telling of a killed share, as nobody may have read it', async () => {
  const job = `${home}/private/shared/jobs/1-killed`;
  const items = [{ index: 0, kind: 'video', suggestedName: 'big.mov' }];
  fs.mkdirSync(job, { recursive: true });
  fs.writeFileSync(`${job}/manifest.json`, encodeRecord({ source: 'share', receivedMs: 1, items }));
  fs.writeFileSync(`${job}/0.part`, 'half');
  for (const text of ['one', 'two']) {
    expect(await add('--text', text)).toMatchObject({
      status: 0,
      stderr: expect.stringMatching(/^share-capture: A share was interrupted.* big\.mov\n$/),
    });
  }
});

it('does not repeat a failure that it has printed', async () => {
  expect((await add(`${home}/missing`, '--text', 'one')).status).toBe(1);
  expect(await add('--text', 'two')).toMatchObject({ status: 0, stderr: '' });
});

it('goes by the stored folder and policy, and leaves no snapshot', async () => {
  await add('--text', 'first');
  const settings = { defaultFolderPath: '/Mine', duplicatePolicy: 'rename' };
  fs.writeFileSync(`${home}/private/state/settings.json`, encodeRecord(settings));
  expect((await add('--text', 'first')).stdout).toBe('Saved to /Mine/first (2).txt\n');
  expect(fs.existsSync(`${home}/private/shared/snapshot`)).toBe(false);
});

it('saves with damaged settings, and tells of them', async () => {
  await add('--text', 'first');
  fs.writeFileSync(`${home}/private/state/settings.json`, '{');
  expect(await add('--text', 'second')).toMatchObject({
    stdout: 'Saved to /Inbox/second.txt\n',
    stderr: expect.stringContaining('Some settings were damaged'),
  });
});
