import { createMemoryPorts } from '../../../platform/memory/ports';
import { launch, relaunch, shareFromExtension } from '../../../testing/sharing/app';
import { shareOf, stallAt } from '../../../testing/sharing/shares';
import { AppError } from '../../errors';
import { Notices } from '../notices';
import { openApp } from '../openApp';

async function openNotices(ports) {
  const view = { shown: [] };
  const notices = new Notices(ports, (shown) => (view.shown = shown));
  await notices.load();
  return Object.assign(view, { notices });
}

it('keeps the notice of a kill through launches, shares and a power cut, until dismissed', async () => {
  const { app, ports } = await launch({ silentMode: true });
  const { share, stalled } = stallAt(ports, shareOf(ports, [{ name: 'big.mov' }]), 0);
  app.openShare(share);
  await stalled;
  await (await relaunch(ports)).share([{ text: 'Something else' }]);
  ports.cutPower();
  const later = await relaunch(ports);
  expect(later.notices()).toEqual([expect.stringContaining('big.mov')]);
  await later.api.dismissNotice(later.app.getState().notices[0].id);
  ports.cutPower();
  expect((await relaunch(ports)).notices()).toEqual([]);
});

it('stores a long list whole and in order, in values of bounded size', async () => {
  const ports = createMemoryPorts();
  const items = Array.from({ length: 14_000 }, (_, n) => `/${'é'.repeat(100)}/${n}`);
  const { notices } = await openNotices(ports);
  await notices.raise('Many', items);
  await notices.raise('x'.repeat(3e6), Array(200).fill('\u0001'.repeat(1e5)));
  const sizes = [...(await ports.keyValue.read('')).values()].map((text) =>
    Buffer.byteLength(text),
  );
  expect(Math.max(...sizes)).toBeLessThan(1e6);

  const later = await openNotices(ports);
  expect(later.shown[0]).toEqual({ id: 1, message: 'Many', items });
  for (const { id } of later.shown) await later.notices.dismiss(id);
  expect((await ports.keyValue.read('')).size).toBe(0);
});

it('shows the same notice once, and those of two jobs both', async () => {
  const view = await openNotices(createMemoryPorts());
  for (const about of [undefined, undefined]) await view.notices.raise('Library', ['/a'], about);
  for (const about of ['1', '2', '1']) await view.notices.raise('Job', [], about);
  expect(view.shown.map(({ message }) => message)).toEqual(['Library', 'Job', 'Job']);
});

it('shows a notice that a full disk refuses, and stores it when there is room', async () => {
  const ports = createMemoryPorts();
  const view = await openNotices(ports);
  jest.spyOn(ports.keyValue, 'write').mockRejectedValueOnce(new AppError('no-space', 'Full'));
  await expect(view.notices.raise('Lost', ['/a'])).rejects.toThrow('Full');
  expect([view.shown.length, ports.log.errors.length]).toEqual([1, 1]);
  await view.notices.save();
  expect((await openNotices(ports)).shown).toEqual(view.shown);
});

it('says that a notice was damaged, and keeps the others', async () => {
  const ports = createMemoryPorts();
  await (await openNotices(ports)).notices.raise('Sound');
  await ports.keyValue.write(new Map([['notice.2.0', '{"vers']]));
  expect((await openNotices(ports)).shown.map(({ message }) => message)).toEqual([
    'Sound',
    'A notice was damaged, and cannot be read.',
  ]);
});

describe('on a full disk', () => {
  it('the app starts for the first time', async () => {
    const ports = createMemoryPorts();
    ports.files.capacity = 0;
    ports.secret.write = () => Promise.reject(new AppError('no-space', 'Not enough storage'));
    const app = await openApp(ports);
    await app.api.refresh();
    expect(await app.api.listFolder('/')).toEqual([]);
    await app.close();
  });

  it('the app starts with a job waiting, and files it once something is deleted', async () => {
    const { ports, app, share } = await launch();
    await share([{ name: 'big', content: Buffer.alloc(3_000_000, 1) }]);
    await app.close();
    await shareFromExtension(ports, [{ name: 'a.txt', content: 'a' }]);
    ports.files.capacity = ports.files.usedBytes;
    const full = await openApp(ports);
    await full.completeJobs();
    expect(full.getState().notices).toMatchObject([
      { message: expect.stringContaining('Not enough storage'), items: ['a.txt'] },
    ]);
    expect((await full.api.remove(['/Inbox/big'])).failures).toEqual([]);
    await full.api.refresh();
    expect(await full.api.listFolder('/Inbox')).toMatchObject([{ name: 'a.txt' }]);
    expect(full.getState().notices).toEqual([]);
  });
});
