import { createMemoryPorts } from '../../../platform/memory/ports';
import { launch, relaunch } from '../../../testing/sharing/app';
import { openApp } from '../openApp';

async function launchWith(files, ports = createMemoryPorts()) {
  for (const [path, content] of Object.entries(files))
    ports.files.put(`/local/files${path}`, content);
  return launch({}, ports);
}

describe('file actions', () => {
  it('6: refuses a name that clashes in another case, but lets an item change its own', async () => {
    const { api, stored } = await launchWith({ '/a.txt': 'a', '/b.txt': 'b' });
    await expect(api.rename('/b.txt', 'A.TXT')).rejects.toThrow(
      'An item with this name already exists',
    );
    await expect(api.rename('/b.txt', '.b')).rejects.toThrow('A name cannot start with "."');
    expect(await api.rename('/b.txt', ' B.txt ')).toBe('/B.txt');
    expect(stored()).toEqual({ '/a.txt': 'a', '/B.txt': 'b' });
  });

  it('7: never moves a folder into itself', async () => {
    const { api, stored } = await launchWith({ '/X/Y/a': 'a' });
    for (const target of ['/X', '/X/Y']) {
      expect((await api.move(['/X'], target)).failures).toEqual([
        { path: '/X', reason: 'A folder cannot move into itself' },
      ]);
    }
    expect(stored()).toEqual({ '/X/Y/a': 'a' });
  });

  it('moves and copies under a suffix rather than overwrite, and lists what failed', async () => {
    const { api, stored } = await launchWith({
      '/a.txt': 'top',
      '/X/a.txt': 'inner',
      '/X/X/b': 'b',
    });
    expect((await api.move(['/gone', '/a.txt', '/X/a.txt'], '/X')).failures).toEqual([
      { path: '/gone', reason: '/gone no longer exists' },
    ]);
    await api.copy(['/X/X', '/X/a.txt'], '/X');
    expect(stored()).toEqual({
      '/X/a.txt': 'inner',
      '/X/a (2).txt': 'top',
      '/X/a (3).txt': 'inner',
      '/X/X/b': 'b',
      '/X/X (2)/b': 'b',
    });
  });

  it('leaves the source whole, and nothing partial, when a copy runs out of space', async () => {
    const { api, ports, paths } = await launchWith({ '/X/a': 'a', '/X/b': Buffer.alloc(3e6) });
    ports.files.capacity = 6e6;
    expect((await api.copy(['/X'], '/')).failures).toEqual([
      { path: '/X', reason: 'Not enough storage' },
    ]);
    expect([paths(), ports.files.paths('/local/work/temp')]).toEqual([['/X/a', '/X/b'], []]);
  });

  it('hides names with a leading dot, but counts them too, at any depth', async () => {
    const { api } = await launchWith({ '/X/a': 'a', '/X/._a': 'x', '/X/Y/b': 'b', '/.git/c': 'c' });
    expect([await api.countItems('/X'), (await api.listFolders()).sort()]).toEqual([
      { total: 4, hidden: 1 },
      ['/X', '/X/Y'],
    ]);
  });

  it('shows the start of a huge text without a broken character', async () => {
    const { api } = await launchWith({ '/big.txt': '語'.repeat(100_000) });
    expect(await api.readText('/big.txt')).toEqual({
      text: '語'.repeat(21_845),
      isTruncated: true,
    });
  });
});

describe('settings', () => {
  it('has the default folder follow a rename and a move', async () => {
    const { api, ports, app } = await launchWith({ '/A/B/f': 'f', '/C/g': 'g' });
    await api.updateSettings({ defaultFolderPath: '/A/B' });
    await api.rename('/A', 'Z');
    await api.move(['/Z'], '/C');
    await app.close();
    expect((await relaunch(ports)).app.getState().settings.defaultFolderPath).toBe('/C/Z/B');
  });

  it('makes the default folder again when it was renamed from outside, as the manual says', async () => {
    const { api, ports, share, paths } = await launchWith({ '/Inbox/a': 'a' });
    await ports.files.rename('/local/files/Inbox', '/local/files/January');
    await api.refresh();
    await share([{ name: 'b', content: 'b' }]);
    expect(paths()).toEqual(['/Inbox/b', '/January/a']);
  });

  it.each([
    { serverPort: 80 },
    { serverPort: 1.5 },
    { serverPort: 6000 },
    { colour: 'red' },
    { defaultFolderPath: '/../x' },
    { sortKey: 'colour' },
  ])('refuses %j', async (change) => {
    const { api, app } = await launch();
    const before = app.getState().settings;
    await expect(api.updateSettings(change)).rejects.toMatchObject({ code: 'invalid-input' });
    expect(app.getState().settings).toBe(before);
  });

  it('keeps the sound part of damaged settings', async () => {
    const ports = createMemoryPorts();
    ports.keyValue.values.set(
      'settings',
      '{"version":1,"data":{"silentMode":true,"serverPort":"x"}}',
    );
    const { app, notices } = await launch({}, ports);
    expect(app.getState().settings).toMatchObject({ silentMode: true, serverPort: 8080 });
    expect(notices()).toHaveLength(1);
  });

  it('keeps a stored port that can no longer be chosen', async () => {
    const ports = createMemoryPorts();
    ports.keyValue.values.set('settings', '{"version":1,"data":{"serverPort":6000}}');
    const { app, notices } = await launch({ silentMode: true }, ports);
    expect([app.getState().settings.serverPort, notices()]).toEqual([6000, []]);
  });

  it('leaves the server on the stored port when a new one cannot be saved', async () => {
    const { api, app, ports } = await launch();
    await api.startServer();
    jest.spyOn(ports.keyValue, 'write').mockRejectedValueOnce(new Error('Not enough storage'));
    await expect(api.updateSettings({ serverPort: 9000 })).rejects.toThrow('Not enough storage');
    expect(app.getState().server.url).toBe('http://127.0.0.1:8080/');
  });

  it('makes no parent for a new folder whose name is refused', async () => {
    const { api } = await launch();
    await expect(api.createFolderAndParents('/Inbox', '.a')).rejects.toThrow('cannot start');
    await expect(api.createFolder('/Inbox', 'a')).rejects.toThrow('/Inbox');
    expect(await api.listFolders()).toEqual([]);
  });

  it('keeps a 16-character password until it is regenerated, and stores no override', async () => {
    const ports = createMemoryPorts();
    const first = (await launch({}, ports)).app.getState().serverPassword;
    const overridden = await openApp(ports, {
      password: 'x',
      overrides: { duplicatePolicy: 'rename' },
    });
    await overridden.api.updateSettings({ silentMode: true });
    const { app, api } = await relaunch(ports);
    expect(first).toMatch(/^\w{16}$/);
    expect(app.getState()).toMatchObject({
      serverPassword: first,
      settings: { duplicatePolicy: 'skip' },
    });
    await api.regeneratePassword();
    expect(await ports.secret.read()).not.toBe(first);
  });

  it('keeps the old index when a rebuild is cancelled', async () => {
    const { api, app, ports, share } = await launch();
    await share([{ name: 'a', content: 'a' }]);
    await api.rebuildIndex();
    const before = new Map(ports.keyValue.values);
    ports.files.put('/local/files/new', 'new');
    const rebuild = api.rebuildIndex();
    await api.cancelRebuild();
    expect([(await rebuild).isCancelled, app.getState().rebuild]).toEqual([true, null]);
    expect(ports.keyValue.values).toEqual(before);
    expect(await api.rebuildIndex()).toEqual({ isCancelled: false, unreadable: [] });
    expect([...ports.keyValue.values.values()].join()).toContain('/new');
  });
});

describe('iCloud', () => {
  const item = { name: 'a.txt', content: 'a' };

  it('has its own index, and is left and rejoined without moving anything', async () => {
    const { api, app, ports, share, stored } = await launch(
      {},
      createMemoryPorts({ icloud: true }),
    );
    await share([item]);
    await api.updateSettings({ storageRoot: 'icloud' });
    expect((await share([item], '/Cloud')).message).toBe('Saved to /Cloud');

    ports.setIcloudAvailable(false);
    await api.refresh();
    expect(app.getState().storage).toEqual({ icloud: 'unavailable', active: 'local' });
    await share([{ text: 'meanwhile' }]);

    ports.setIcloudAvailable(true);
    await api.refresh();
    expect(await api.listFolders()).toEqual(['/Cloud']);
    expect(stored('/icloud/files')).toEqual({ '/Cloud/a.txt': 'a' });
    expect(stored()).toEqual({ '/Inbox/a.txt': 'a', '/Inbox/meanwhile.txt': 'meanwhile' });
  });

  it('cannot be chosen while it is unavailable', async () => {
    const { api, ports } = await launch({}, createMemoryPorts({ icloud: true }));
    ports.setIcloudAvailable(false);
    await expect(api.updateSettings({ storageRoot: 'icloud' })).rejects.toThrow(
      'Sign in to iCloud',
    );
  });
});
