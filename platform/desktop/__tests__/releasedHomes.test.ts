import fs from 'node:fs';
import { join } from 'node:path';

import { openApp } from '../../../core/app/openApp';
import { temporaryFolder } from '../../../testing/desktop/cli';
import { openHome } from '../home';
import { createDesktopPorts, wifiAddressOf } from '../ports';

// Releases wrote these homes. Never change one: add another beside them for each new format.
function portsOnCopyOf(format: number) {
  const folder = temporaryFolder();
  fs.cpSync(join(__dirname, `../../../testing/fixtures/home-format-${format}`), folder, {
    recursive: true,
  });
  return createDesktopPorts(openHome(folder), wifiAddressOf('127.0.0.1'));
}

it.each([
  [1, []],
  [2, [{ items: ['/Gone/twin.txt'] }]],
  [3, [{ items: ['/Gone/twin.txt'] }]],
])('opens a home of format %i whole', async (format, notices) => {
  const ports = portsOnCopyOf(format);
  const app = await openApp(ports);
  await app.api.refresh();
  expect(app.getState()).toMatchObject({
    settings: {
      silentMode: true,
      defaultFolderPath: '/Notes',
      serverPort: 8443,
      sortKey: 'size',
      sortAsc: false,
    },
    serverPassword: 'fixturepassword2',
    notices,
  });
  expect(await app.api.describe('/again.txt')).toMatchObject({
    aliasOf: '/Notes/Shopping list.txt',
  });
  expect((await app.api.readText('/again.txt')).text).toBe('Shopping list');
  expect((await app.api.readText('/Later/waiting.txt')).text).toBe('Waiting to be filed');
  await app.close();

  const serving = await openApp(ports, { overrides: { serverPort: 0 } });
  await serving.api.startServer();
  const listing = await fetch(`${serving.getState().server.url}again.txt`, {
    method: 'PROPFIND',
    headers: { Authorization: `Basic ${btoa('user:fixturepassword2')}`, Depth: '0' },
  });
  expect(await listing.text()).toMatch(/colour[^>]*>orange</);
  await serving.close();
});

it('keeps the date of an alias whose folder has a new identity, as in any copy of a home', async () => {
  const app = await openApp(portsOnCopyOf(2));
  expect(await app.api.describe('/Notes/dated.txt')).toMatchObject({
    aliasOf: '/Notes/Shopping list.txt',
    modifiedMs: 1e12,
  });
  await app.close();
});

it.each([
  [2, 1799237598504, 1799237598504],
  [3, 1799620825394, 1799620825452],
])(
  'gives the items of a home of format %i the best time added that it knows',
  async (format, ...times) => {
    const app = await openApp(portsOnCopyOf(format));
    await app.api.refresh();
    const entries = await Promise.all(
      ['/Notes/Shopping list.txt', '/again.txt'].map(app.api.describe),
    );
    expect(entries.map(({ createdMs }) => createdMs)).toEqual(times);
    await app.close();
  },
);
