import fs from 'node:fs';
import { relative } from 'node:path';

import { temporaryFolder } from '../../../testing/desktop/cli';
import { until } from '../../../testing/server/httpClient';
import { openHome } from '../home';
import { createDesktopPorts } from '../ports';

// A test cannot cut the power, so these look at the order of the calls that withstand a cut.
const calls = [];
const { fsync, renameSync } = fs;
beforeAll(() => {
  jest.spyOn(fs, 'fsync').mockImplementation((fd, done) => {
    const path = fs.readlinkSync(`/proc/self/fd/${fd}`);
    fsync(fd, (error) => (calls.push(['flush', path]), done(error)));
  });
  jest.spyOn(fs, 'renameSync').mockImplementation((from, to) => {
    renameSync(from, to);
    calls.push(['rename', to]);
  });
});
afterAll(() => jest.restoreAllMocks());

async function callsOf(action) {
  const home = openHome(temporaryFolder());
  await until(() => calls.some(([, path]) => path === home.private));
  calls.length = 0;
  await action(createDesktopPorts(home, null), home);
  return calls
    .filter(([, path]) => path.startsWith(home.private))
    .map(([call, path]) => `${call} ${relative(home.private, path) || '.'}`);
}

it('flushes a password before its rename, and its name after', async () => {
  expect(await callsOf(({ secret }) => secret.write('secret'))).toEqual([
    'flush password.new',
    'rename password',
    'flush .',
  ]);
});

it('does the same for a stored value', async () => {
  const write = () => callsOf(({ keyValue }) => keyValue.write(new Map([['k', 'v']])));
  expect(await write()).toEqual(['flush state/k.json.new', 'rename state/k.json', 'flush state']);
});

it('flushes the removal of a stored value', async () => {
  expect(await callsOf(({ keyValue }) => keyValue.write(new Map([['k', null]])))).toEqual([
    'flush state',
  ]);
});

it('flushes files and folders for the library', async () => {
  const flushBoth = async ({ files }, { work }) => {
    fs.writeFileSync(`${work}/a`, '');
    for (const path of [`${work}/a`, work]) await files.flush(path);
  };
  expect(await callsOf(flushBoth)).toEqual(['flush work/a', 'flush work']);
});
