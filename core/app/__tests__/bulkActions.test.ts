import { createMemoryPorts } from '../../../platform/memory/ports';
import { holdAt } from '../../../testing/interface/holdAt';
import { launch } from '../../../testing/sharing/app';

const PATHS = ['/a', '/b', '/c'];

async function launchWithFiles(ports = createMemoryPorts()) {
  for (const path of PATHS) ports.files.put(`/local/files${path}`, path);
  const running = await launch({}, ports);
  await running.api.createFolder('/', 'To');
  return running;
}

it('lets no delete, move, copy or rename undercut a copy that is running', async () => {
  const { api, ports, paths } = await launchWithFiles();
  const release = holdAt(ports, '/a');
  const copying = api.copy(PATHS, '/To');
  for (const other of [
    () => api.remove(['/c']),
    () => api.move(['/c'], '/To'),
    () => api.copy(['/c'], '/'),
    () => api.rename('/c', 'd'),
  ]) {
    await expect(other()).rejects.toThrow('Wait for the copy to end, or stop it');
  }
  release();
  expect(await copying).toMatchObject({ done: 3, failures: [], stoppedAt: null });
  expect((await api.remove(PATHS)).done).toBe(3);
  expect(paths()).toEqual(['/To/a', '/To/b', '/To/c']);
});

it('goes on deleting in the location where it began, when the app turns to another', async () => {
  const ports = createMemoryPorts({ icloud: true });
  const { api, paths, stored } = await launchWithFiles(ports);
  ports.files.put('/icloud/files/c', 'another c');
  // As the first item's bytes go, which is outside the library's lock.
  const release = holdAt(ports, '-1', ['remove']);
  const deleting = api.remove(PATHS);
  await api.updateSettings({ storageRoot: 'icloud' });
  expect(paths()).toEqual(['/b', '/c']);
  release();
  await deleting;
  expect([paths(), stored('/icloud/files')]).toEqual([[], { '/c': 'another c' }]);
});

it('stops when the app closes', async () => {
  const { api, app, ports, paths } = await launchWithFiles();
  const release = holdAt(ports, '/a');
  const deleting = api.remove(PATHS);
  const closing = app.close();
  release();
  await closing;
  expect([paths(), (await deleting).stoppedAt]).toEqual([['/b', '/c'], '/b']);
});
