import { Mutex } from 'async-mutex';

import { directHandOff } from '../capture/directHandOff';
import { JobQueue, type QueueOptions } from '../capture/queue';
import { startShareSession } from '../capture/session';
import { SnapshotPublisher } from '../capture/snapshotPublisher';
import { lateVerdictOf } from '../capture/verdict';
import { logged, messageOf, nullOn } from '../errors';
import { foldName } from '../library/names';
import { isHidden, isWithin, rebase } from '../library/paths';
import type { Ports } from '../ports';
import { createWebDavServer } from '../webdav/server';
import { bulkActions } from './bulkActions';
import { diagnostics } from './diagnostics';
import { fileActions } from './fileActions';
import { Libraries } from './libraries';
import { Notices } from './notices';
import { previews } from './previews';
import { rebuilding } from './rebuilding';
import { loadSettings, newPassword, saveSettings } from './settings';
import { settingsActions } from './settingsActions';
import { createAppState } from './stateStore';
import type { App, Settings } from './types';

export interface AppOptions {
  /** These hold for this run only, and until the user changes the same setting. */
  overrides?: Partial<Settings>;
  password?: string;
}

async function loadPassword({ secret, random }: Ports): Promise<string> {
  const stored = await secret.read();
  if (stored) return stored;
  const password = newPassword(random);
  // On a full disk the app starts all the same, so that files can be deleted.
  await secret.write(password).catch(nullOn('no-space'));
  return password;
}

/** Opens the library and wires up the job queue, the snapshot and the server. */
export async function openApp(ports: Ports, options: AppOptions = {}): Promise<App> {
  const { clock, keyValue } = ports;
  const sheetPorts = { ...ports, sharedFolder: ports.storage.sharedFolder };
  let wasDamaged = false;
  let stored = await loadSettings(keyValue, () => (wasDamaged = true), ports.log);
  const serverPassword = options.password ?? (await loadPassword(ports));

  const getLibrary = () => libraries.active;
  const getSettings = (): Settings => state.get().settings;
  const isServing = (): boolean => ['starting', 'running'].includes(server.getState().status);
  const server = createWebDavServer({
    ports,
    getLibrary,
    getConfig() {
      const { serverPort: port, serverUser: user, duplicatePolicy } = getSettings();
      return { port, user, duplicatePolicy, password: state.get().serverPassword };
    },
    onChange: (serverState) => state.set({ server: serverState }),
  });
  const state = createAppState(clock, {
    settings: { ...stored, ...options.overrides },
    serverPassword,
    server: server.getState(),
    storage: { icloud: 'unsupported', active: 'local' },
    rebuild: null,
    bulk: null,
    notices: [],
    libraryRevision: 0,
  });
  const notices = new Notices(ports, (shown) => state.set({ notices: shown }));
  const saveNotices = () => notices.save().catch(logged(ports.log, 'Storing a notice'));

  const snapshot = new SnapshotPublisher(sheetPorts, { getLibrary, getSettings: () => stored });
  const libraries = new Libraries(ports, (root) => ({
    onChange(isFolder) {
      state.reviseSoon();
      if (isFolder) snapshot.outdate('folders');
    },
    onIndexChange: (sha256) => snapshot.outdateChecksum(sha256),
    onFolderMoved(from, to) {
      if (root === libraries.activeRoot) followDefaultFolder(from, to);
    },
    onNotice: (message, items) => notices.raise(message, items),
  }));
  const queueOptions: QueueOptions = {
    getLibrary,
    getSettings,
    publishSnapshot: () => snapshot.publish(),
    onNotice: ({ message, items }, jobId) => notices.raise(message, items, jobId),
    onWaiting(jobId, notice) {
      notices.setWaiting(jobId, notice);
      // What stands in its way may have come from outside, unseen.
      if (notice) state.reviseSoon();
    },
  };
  const queue = new JobQueue(sheetPorts, queueOptions);
  const handOff = directHandOff(queue, queueOptions);

  function retryWaitingJobs(): void {
    if (state.get().notices.some(({ jobId }) => jobId)) void queue.completeWaiting();
  }

  function reportFailure(doing: string) {
    return (error: unknown) => {
      ports.log.error(doing, error);
      void notices.raise(`${doing} failed: ${messageOf(error)}`);
    };
  }

  const settingsLock = new Mutex();
  function storeSettings(changesFor: (current: Settings) => Partial<Settings>): Promise<void> {
    return settingsLock.runExclusive(async () => {
      const changes = changesFor(stored);
      await saveSettings(keyValue, { ...stored, ...changes });
      stored = { ...stored, ...changes };
      state.set({ settings: { ...getSettings(), ...changes } });
      snapshot.outdate('settings');
      await snapshot.publish();
    });
  }

  function followDefaultFolder(from: string, to: string): void {
    const isInside = (path: string) => isWithin(foldName(path), foldName(from));
    if (isHidden(to) || !isInside(stored.defaultFolderPath)) return;
    storeSettings(({ defaultFolderPath: path }) => {
      const spelledFrom = path.split('/', from.split('/').length).join('/');
      return isInside(path) ? { defaultFolderPath: rebase(path, spelledFrom, to) } : {};
    }).catch(reportFailure('Updating the default folder'));
  }

  async function selectStorage(): Promise<void> {
    const before = libraries.activeRoot;
    const storage = await libraries.select(getSettings().storageRoot);
    const shown = state.get().storage;
    if (storage.icloud !== shown.icloud || storage.active !== shown.active) state.set({ storage });
    if (storage.active === before) return;
    snapshot.outdateAll();
    if (before === undefined) return;
    // A sync tool would take the other location's listing for mass deletion.
    if (isServing()) await server.stop('The storage location changed');
    state.revise();
    await snapshot.publish();
  }

  async function refresh(): Promise<void> {
    await selectStorage();
    await Promise.all([queue.completeWaiting(), getLibrary().catchUp(), saveNotices()]);
    snapshot.outdate('folders');
    state.revise();
  }

  try {
    await notices.load();
    if (wasDamaged) void notices.raise('Some settings were damaged and have their defaults again.');
    await selectStorage();
  } catch (error) {
    await server.dispose();
    throw error;
  }
  const launching = queue.completeWaiting().then(() => snapshot.publish());
  const unsubscribe = ports.lifecycle.onChange((event) => {
    if (event === 'foreground') refresh().catch(reportFailure('Looking for changes'));
    // Timers stop in the background, which is just when share sheets open.
    if (event === 'background') void snapshot.publish().then(() => getLibrary().saveIndex());
  });

  const bulk = bulkActions(getLibrary, state, clock, retryWaitingJobs);
  const checking = diagnostics(ports, state, options.password === undefined);
  return {
    api: {
      ...fileActions(getLibrary, state, retryWaitingJobs),
      ...bulk,
      ...checking.api,
      ...previews(getLibrary),
      ...rebuilding(getLibrary, state, clock),
      ...settingsActions({ ports, state, server, storeSettings, selectStorage }),
      // The launch's scan gives way to a share, but not when the user is waiting for it.
      refresh: async () => void (await Promise.all([getLibrary().ready, refresh()])),
      dismissNotice: (id) => notices.dismiss(id),
      redirectJob: (jobId, folder) => queue.redirect(jobId, folder).then(lateVerdictOf),
      discardJob: (jobId) => queue.discard(jobId),
    },
    getState: state.get,
    subscribe: state.subscribe,
    openShare(share, folder) {
      const commit = { folder, mustExist: share.source === 'import' };
      return startShareSession(sheetPorts, share, { handOff, commit });
    },
    locate: (path) => getLibrary().locate(path),
    completeJobs: () => queue.completeWaiting(),
    async close() {
      unsubscribe();
      await bulk.stopBulk();
      await server.dispose();
      await launching;
      await checking.idle();
      await queue.idle();
      await settingsLock.waitForUnlock();
      await libraries.close();
      await snapshot.publish();
      await saveNotices();
      state.close();
    },
  };
}
