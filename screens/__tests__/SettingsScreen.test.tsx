import { act, screen, waitFor } from '@testing-library/react-native';

import { createMemoryPorts } from '../../platform/memory/ports';
import {
  chooseAction,
  launch,
  openCore,
  openEntry,
  openTab,
  press,
  see,
  storedIn,
  type,
} from '../../testing/interface/app';

async function launchOnSettings(options?) {
  const running = await launch(options);
  await openTab('Settings');
  return running;
}

/** What the next launch would read. */
const storedState = async (ports) => (await openCore({ ports })).app.getState();

test('silent mode and duplicate handling are stored', async () => {
  const { ports } = await launchOnSettings();
  await press(/^Silent mode/, 'switch');
  await press(/^Rename/, 'radio');
  await screen.findByRole('switch', { name: /^Silent mode/, checked: true });
  await screen.findByRole('radio', { name: /^Rename/, checked: true });
  expect((await storedState(ports)).settings).toMatchObject({
    silentMode: true,
    duplicatePolicy: 'rename',
  });
});

test('the default folder is picked from the tree, and follows a rename', async () => {
  const { ports } = await launchOnSettings({ files: { '/Receipts/': '' } });
  await press('Default folder, /Inbox');
  await press('/Receipts', 'radio');
  await press('Choose');
  await see('/Receipts');

  await openTab('Files');
  await chooseAction('Receipts', 'Rename');
  await type('Name', 'Bills');
  await press('Rename');
  await openTab('Settings');
  await see('/Bills');
  expect((await storedState(ports)).settings.defaultFolderPath).toBe('/Bills');
});

test('the port must be a whole number from 1024 to 65535', async () => {
  const { app, ports } = await launchOnSettings();
  await press('Server port, 8080');
  for (const text of ['1023', '65536', '8e3', '80.80', '']) {
    await type('Port', text);
    await press('Save');
    await see('Enter a port from 1024 to 65535');
  }
  expect(app.getState().settings.serverPort).toBe(8080);
  await type('Port', '9000');
  await press('Save');
  await see('9000');
  expect((await storedState(ports)).settings.serverPort).toBe(9000);
});

test('a port that browsers refuse is named as such', async () => {
  const { app } = await launchOnSettings();
  await press('Server port, 8080');
  await type('Port', '6000');
  await press('Save');
  await see('Web browsers refuse port 6000 – choose another');
  expect(app.getState().settings.serverPort).toBe(8080);
});

describe('a port that is taken', () => {
  const IN_USE = 'Port in use – choose another';

  async function startServerWithTaken(port) {
    const running = await launchOnSettings();
    await running.ports.sockets.listen({ host: '127.0.0.1', port, onConnection() {} });
    await act(() => running.app.api.startServer());
    await press('Server port, 8080');
    await type('Port', '9000');
    await press('Save');
    return running.app;
  }

  test('is an error only until a free one is chosen, where the server then starts', async () => {
    await startServerWithTaken(8080);
    await see('9000');
    await openTab('Server');
    await see('http://127.0.0.1:9000/');
    expect(screen.queryByText(IN_USE)).toBeNull();
  });

  test('is refused in the dialog, while the server keeps running', async () => {
    const app = await startServerWithTaken(9000);
    await see(IN_USE);
    expect(app.getState()).toMatchObject({
      settings: { serverPort: 8080 },
      server: { status: 'running', url: 'http://127.0.0.1:8080/' },
    });
    await type('Port', '9001');
    await press('Save');
    await see('9001');
    expect(app.getState().server.url).toBe('http://127.0.0.1:9001/');
  });
});

test('a setting that cannot be saved says so, and keeps its value', async () => {
  const { ports } = await launchOnSettings();
  jest.spyOn(ports.keyValue, 'write').mockRejectedValueOnce(new Error('Not enough storage'));
  await press(/^Silent mode/, 'switch');
  await see('Not enough storage');
  expect(screen.getByRole('switch', { name: /^Silent mode/ })).not.toBeChecked();
});

test('the password is regenerated after a question, and shown although the server is off', async () => {
  const { ports } = await launchOnSettings();
  const before = await ports.secret.read();
  await press('Regenerate password');
  expect(await ports.secret.read()).toBe(before);
  await press('Regenerate');
  await see('New password');
  await see(await ports.secret.read());
  expect(await ports.secret.read()).toHaveLength(16);
  expect(await ports.secret.read()).not.toBe(before);
});

describe('rebuilding the index', () => {
  const files = { '/a.txt': 'a', '/b.txt': 'b' };

  test('finds a file that came from outside', async () => {
    const { ports, share, stored } = await launchOnSettings({ files });
    ports.files.put('/local/files/c.txt', 'c');
    await press(/^Rebuild checksum index/);
    await see('Checksum index rebuilt');
    await share([{ name: 'again.txt', content: 'c' }], '/');
    await see('Skipped – already saved');
    expect(stored()).toEqual(['/a.txt', '/b.txt', '/c.txt']);
  });

  test('gives no count until it has found the files', async () => {
    const { ports } = await launchOnSettings({ files });
    jest.spyOn(ports.files, 'list').mockReturnValueOnce(new Promise(() => {}));
    await press(/^Rebuild checksum index/);
    await see('Looking for files…');
    expect(screen.queryByText(/0 of 0/)).toBeNull();
  });

  test('names what it could not read, with the reason', async () => {
    const { ports } = await launchOnSettings({ files });
    const hash = ports.files.hash.bind(ports.files);
    ports.files.hash = (path) =>
      path.endsWith('b.txt') ? Promise.reject(new Error('Input/output error')) : hash(path);
    await press(/^Rebuild checksum index/);
    expect(await see('Checksum index rebuilt, but 1 item could not be read')).toBeOnTheScreen();
    await press('Show');
    expect(await see('/b.txt')).toBeOnTheScreen();
    expect(await see(/Input\/output error/)).toBeOnTheScreen();
  });

  test('shows progress, and Cancel ends it at once, inside a file, and keeps the old index', async () => {
    const { ports, share } = await launchOnSettings({ files });
    const hash = ports.files.hash.bind(ports.files);
    let release;
    const held = new Promise((resolve) => (release = resolve));
    ports.files.hash = (path) => held.then(() => hash(path));
    await press(/^Rebuild checksum index/);
    await see('Checked 0 of 2 files');
    await press('Cancel');
    await see('Rebuild cancelled. The old index is kept.');
    await see('Read every file again to find duplicates');
    release();
    await share([{ name: 'again.txt', content: 'b' }], '/');
    expect(await see('Skipped – already saved')).toBeOnTheScreen();
  });
});

test('a notice shows until it is dismissed', async () => {
  const ports = createMemoryPorts({ realTimers: true });
  ports.keyValue.values.set('settings', '{ damaged');
  const { app } = await launch({ ports });
  await see(/^Some settings were damaged/);
  await press('Dismiss notice');
  await waitFor(() => expect(screen.queryByText(/^Some settings were damaged/)).toBeNull());
  expect(app.getState().notices).toEqual([]);
});

describe('iCloud', () => {
  const BANNER = /^iCloud is unavailable/;

  function cloudPorts() {
    const ports = createMemoryPorts({ realTimers: true, icloud: true });
    ports.files.put('/icloud/files/cloud.txt', 'in the cloud');
    return ports;
  }

  function setAvailable(ports, isAvailable) {
    ports.setIcloudAvailable(isAvailable);
    return act(async () => ports.lifecycle.emit('foreground'));
  }

  test('is not offered where the system has none', async () => {
    await launchOnSettings();
    await see('On device');
    expect(screen.queryByText('iCloud Drive')).toBeNull();
  });

  test('is disabled while the user is signed out', async () => {
    const ports = cloudPorts();
    ports.setIcloudAvailable(false);
    await launchOnSettings({ ports });
    await see('Sign in to iCloud in system settings');
    expect(screen.getByRole('radio', { name: /^iCloud Drive/ })).toBeDisabled();
  });

  test('a switch says where the earlier files stay, and moves nothing', async () => {
    const { ports, stored } = await launch({ ports: cloudPorts(), files: { '/Docs/a.txt': 'a' } });
    await openEntry('Docs');
    await openTab('Settings');
    await press('iCloud Drive', 'radio');
    await see(/Your earlier files stay on this device/);
    await press('Switch');
    await screen.findByRole('radio', { name: 'iCloud Drive', checked: true });
    await openTab('Files');
    await see('cloud.txt');
    expect(stored()).toEqual(['/Docs/a.txt']);
    expect(storedIn(ports, '/icloud/files')).toEqual(['/cloud.txt']);
  });

  test('its loss falls back to the device with a banner, until it returns', async () => {
    const { ports } = await launch({
      ports: cloudPorts(),
      files: { '/local.txt': 'here' },
      settings: { storageRoot: 'icloud' },
    });
    await see('cloud.txt');
    await setAvailable(ports, false);
    await see(BANNER);
    await see('local.txt');
    await setAvailable(ports, true);
    await see('cloud.txt');
    expect(screen.queryByText(BANNER)).toBeNull();
  });

  test('a file that is not downloaded is listed, and fetched when opened', async () => {
    const ports = cloudPorts();
    ports.files.evict('/icloud/files/cloud.txt');
    await launch({ ports, settings: { storageRoot: 'icloud' } });
    await see(/^In iCloud/);
    await openEntry('cloud.txt');
    expect(await see('in the cloud')).toBeOnTheScreen();
  });
});
