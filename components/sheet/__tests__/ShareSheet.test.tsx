import { act, fireEvent, render, screen, waitFor } from '@testing-library/react-native';
import { BackHandler } from 'react-native';

import { queueingHandOff } from '../../../core/capture/handOff';
import { startShareSession } from '../../../core/capture/session';
import { createListeners } from '../../../core/listeners';
import { createMemoryPorts } from '../../../platform/memory/ports';
import ShareRoot from '../../../ShareRoot';
import { openCore, press, see, storedIn, type } from '../../../testing/interface/app';
import { photo, reachPhase, shareOf, stallAt } from '../../../testing/sharing/shares';

const SUNSET = { name: 'Sunset.png', content: photo(1) };
const SKIPPED = 'Skipped – already saved';

function present(session, presentation = 'overlay') {
  const onClosed = jest.fn();
  const backs = createListeners();
  render(<ShareRoot {...{ session, onClosed, presentation }} subscribeToBack={backs.add} />);
  return {
    onClosed,
    back: () => act(async () => backs.emit()),
    closed: () => waitFor(() => expect(onClosed).toHaveBeenCalledTimes(1)),
  };
}

/** As on Android, where the app's core runs behind the sheet. */
const share = ({ app, ports }, items) => present(app.openShare(shareOf(ports, items)));

/** As on iOS, where the sheet has only the shared folder. */
const shareInExtension = (ports, items) =>
  present(startShareSession(ports, shareOf(ports, items)), 'extension');

const openSilent = (options = {}) =>
  openCore({ ...options, settings: { silentMode: true, ...options.settings } });

test('acceptance check 2: duplicate skipped', async () => {
  const core = await openSilent({ files: { '/Inbox/Sunset.png': SUNSET.content } });
  share(core, [SUNSET]);
  await see(SKIPPED);
  await see('It is at /Inbox/Sunset.png');
  expect(storedIn(core.ports)).toEqual(['/Inbox/Sunset.png']);
});

test('acceptance check 2: duplicate skipped, with the app never opened between the shares', async () => {
  const { app, ports } = await openSilent();
  await app.close();

  const first = shareInExtension(ports, [SUNSET]);
  await see('Saved to /Inbox');
  await see('It shows in Files once you next open Share Capture.');
  await first.closed();
  const second = shareInExtension(ports, [SUNSET]);
  await see(SKIPPED);
  await second.closed();
  expect(storedIn(ports)).toEqual([]);

  await openCore({ ports });
  expect(storedIn(ports)).toEqual(['/Inbox/Sunset.png']);
});

test('acceptance check 3: duplicate renamed', async () => {
  const core = await openSilent({
    files: { '/Inbox/Sunset.png': SUNSET.content },
    settings: { duplicatePolicy: 'rename' },
  });
  share(core, [SUNSET]);
  await see('Saved to /Inbox');
  expect(storedIn(core.ports)).toEqual(['/Inbox/Sunset (2).png', '/Inbox/Sunset.png']);
});

test('acceptance check 4: folder pick', async () => {
  const core = await openCore({ files: { '/Receipts/': '' } });
  const { closed } = share(core, [{ name: 'Coffee.pdf', content: '%PDF-1.4' }]);
  expect(await screen.findByRole('radio', { name: '/Inbox' })).toBeChecked();
  await press('/Receipts', 'radio');
  await press('Save');
  await see('Saved to /Receipts');
  await closed();
  expect(storedIn(core.ports)).toEqual(['/Receipts/Coffee.pdf']);
});

test('it names the count and the types, and Cancel keeps nothing', async () => {
  const core = await openCore();
  const items = [SUNSET, { name: 'b.png', content: photo(2) }, { url: 'https://example.com/' }];
  const { closed } = share(core, items);
  await see('Save 3 items');
  await see('2 photos, 1 link');
  await press('Cancel');
  await closed();
  await core.app.completeJobs();
  expect(storedIn(core.ports)).toEqual([]);
  expect(storedIn(core.ports, '/shared/jobs')).toEqual([]);
});

test("the sheet's own Back cancels, and the app's is never listened to", async () => {
  const listen = jest.spyOn(BackHandler, 'addEventListener');
  const core = await openCore();
  const { closed, back } = share(core, [SUNSET]);
  await see('Save 1 item');
  await back();
  await closed();
  await core.app.completeJobs();
  expect([storedIn(core.ports), listen.mock.calls]).toEqual([[], []]);
});

test('New folder checks the name, and the folder is made only by Save', async () => {
  const core = await openCore({ files: { '/Inbox/Trips/': '' } });
  share(core, [SUNSET]);
  await press('New folder');
  await type('Name', 'a:b');
  await see('A name cannot contain "/" or ":"');
  await type('Name', 'TRIPS');
  await press('Create');
  await see('An item with this name already exists');
  await type('Name', ' Lisbon ');
  await press('Create');
  expect(await screen.findByRole('radio', { name: '/Inbox/Lisbon' })).toBeChecked();
  expect(await core.app.api.listFolders()).not.toContain('/Inbox/Lisbon');

  await press('Save');
  await see('Saved to /Inbox/Lisbon');
  expect(storedIn(core.ports)).toEqual(['/Inbox/Lisbon/Sunset.png']);
});

test('New folder refuses the name of a file, and a name that is no path', async () => {
  share(await openCore({ files: { '/Inbox/notes': 'a file' } }), [SUNSET]);
  await press('New folder');
  await type('Name', 'a\\..');
  await see('A name cannot have ".." beside a "\\"');
  await type('Name', 'NOTES');
  await press('Create');
  expect(await see('An item with this name already exists')).toBeOnTheScreen();
});

describe('a double Back counts once', () => {
  let clock;
  beforeEach(() => (clock = jest.spyOn(Date, 'now').mockReturnValue(Date.now())));
  afterEach(() => clock.mockRestore());
  const pass = (ms) => clock.mockReturnValue(Date.now() + ms);

  test('in the New folder form it returns to the tree, and a later one cancels', async () => {
    const { app, ports } = await openCore();
    const session = app.openShare(shareOf(ports, [SUNSET]));
    const end = jest.spyOn(session, 'end');
    const { back, closed } = present(session);
    await press('New folder');
    await back();
    pass(120);
    await back();
    await see('Save 1 item');
    expect(end).not.toHaveBeenCalled();
    pass(1000);
    await back();
    await closed();
  });

  test('after Choose folder it returns to the verdict, as Cancel does', async () => {
    const core = await openSilent({ files: { '/Inbox': 'a file' } });
    const { back, closed, onClosed } = share(core, [SUNSET]);
    await press('Choose folder');
    await see('Save 1 item');
    await back();
    await see(/^\/Inbox is a file/);
    pass(120);
    await back();
    await press('Choose folder');
    await press('Cancel');
    await see(/^\/Inbox is a file/);
    expect(onClosed).not.toHaveBeenCalled();
    await press('Close');
    await closed();
    expect(core.app.getState().notices).toMatchObject([{ items: ['Sunset.png'] }]);
  });
});

test("a screen reader's escape in the New folder form returns to the tree", async () => {
  share(await openCore(), [SUNSET]);
  await press('New folder');
  fireEvent(screen.getByLabelText('Name'), 'accessibilityEscape');
  expect(screen.getByText('Save 1 item')).toBeOnTheScreen();
});

test('an item that has failed shows before Save, and is not counted', async () => {
  share(await openCore(), [SUNSET, { name: 'locked.txt' }]);
  await see('Save 1 item');
  await see('1 photo');
  await see('1 item could not be received');
  expect(screen.getByText('locked.txt')).toBeOnTheScreen();
});

test('a file in the place of the default folder says what to change, and another can be chosen', async () => {
  const core = await openSilent({ files: { '/Inbox': 'a file', '/Docs/': '' } });
  share(core, [SUNSET]);
  await see(/Choose another folder, or rename that file later/);
  await press('Choose folder');
  expect(await screen.findByRole('radio', { name: '/' })).toBeChecked();
  expect(screen.queryByRole('radio', { name: '/Inbox' })).toBeNull();
  await press('/Docs', 'radio');
  await press('Save');
  await see('Saved to /Docs');
  expect(storedIn(core.ports)).toEqual(['/Docs/Sunset.png', '/Inbox']);
});

test('a long save gets a Cancel, which keeps nothing', async () => {
  const { app, ports } = await openSilent();
  const { share: slow, stalled } = stallAt(ports, shareOf(ports, [SUNSET, { name: 'b.mov' }]), 1);
  const session = app.openShare(slow);
  await stalled;
  const { closed, back, onClosed } = present(session);
  expect(screen.queryByRole('button', { name: 'Cancel' })).toBeNull();
  await back();
  expect(onClosed).not.toHaveBeenCalled();
  await press('Cancel');
  await see('Cancelled – nothing was saved');
  await closed();
  await app.completeJobs();
  expect([storedIn(ports), app.getState().notices]).toEqual([[], []]);
});

test('Cancel halfway says what stays, and waits for Close', async () => {
  const core = await openSilent();
  const hash = core.ports.files.hash.bind(core.ports.files);
  core.ports.files.hash = (path) => (path.endsWith('/2.item') ? new Promise(() => {}) : hash(path));
  const items = [1, 2, 3, 4, 5].map((seed) => ({ name: `${seed}.png`, content: photo(seed) }));
  const { closed } = share(core, items);
  await see('3 of 5');
  await press('Cancel');
  await see('2 saved to /Inbox, 3 cancelled');
  expect(screen.queryByRole('button', { name: 'Retry' })).toBeNull();
  await press('Close');
  await closed();
  expect(storedIn(core.ports)).toEqual(['/Inbox/1.png', '/Inbox/2.png']);
});

test('a tree that is slow to come follows, and Save is there before it', async () => {
  const { app, ports } = await openCore({ files: { '/Docs/': '' } });
  await app.close();
  const queueing = queueingHandOff(ports);
  let release;
  const held = new Promise((resolve) => (release = resolve));
  const handOff = { ...queueing, folders: () => held.then(queueing.folders) };
  present(startShareSession(ports, shareOf(ports, [SUNSET]), { handOff }));
  await see('Looking for your other folders…');
  expect(screen.getByRole('button', { name: 'Save' })).toBeEnabled();
  await press('/', 'radio');
  release();
  await see('Docs');
  expect(screen.getByRole('radio', { name: '/' })).toBeChecked();
});

test('one odd folder name spoils nothing', async () => {
  const core = await openCore({ files: { '/a\\../Inside/': '', '/Docs/': '' } });
  share(core, [SUNSET]);
  await see('Docs');
  await press('/a\\../Inside', 'radio');
  await press('Save');
  await see('Saved to /a\\../Inside');
  expect(storedIn(core.ports)).toEqual(['/a\\../Inside/Sunset.png']);
});

test('a fault in drawing shows its message, and Close then keeps the share', async () => {
  const logging = jest.spyOn(console, 'error').mockImplementation(() => {});
  const { app, ports } = await openCore();
  const session = app.openShare(shareOf(ports, [SUNSET]));
  const broken = { ...(await reachPhase(session, 'choosing')), counts: null };
  const { closed } = present({ ...session, getState: () => broken });
  await see(/null/);
  expect(screen.getByRole('button', { name: 'Retry' })).toBeEnabled();
  await press('Close');
  await closed();
  expect(storedIn(ports)).toEqual(['/Inbox/Sunset.png']);
  logging.mockRestore();
});

test('a large tree starts folded, and unfolds on request', async () => {
  const folders = Array.from({ length: 50 }, (_, index) => [`/Archive/${index}/`, '']);
  share(await openCore({ files: Object.fromEntries(folders) }), [SUNSET]);
  await see('Archive');
  expect(screen.queryByRole('radio', { name: '/Archive/0' })).toBeNull();
  await press('Show folders in /Archive');
  expect(screen.getByRole('radio', { name: '/Archive/0' })).toBeEnabled();
});

test('short space shows the message, and Retry saves once there is room', async () => {
  const core = await openSilent();
  core.ports.files.capacity = core.ports.files.usedBytes + 100;
  share(core, [SUNSET]);
  await see('Not enough storage');
  expect(storedIn(core.ports)).toEqual([]);

  core.ports.files.capacity = Infinity;
  await press('Retry');
  await see('Saved to /Inbox');
  expect(storedIn(core.ports)).toEqual(['/Inbox/Sunset.png']);
});

test('a mixed result is counted, and Retry repeats only what failed', async () => {
  const core = await openSilent({ files: { '/old.txt': 'old' } });
  const locked = { name: 'locked.txt' };
  share(core, [SUNSET, { name: 'again.txt', content: 'old' }, locked]);
  await see('1 saved to /Inbox, 1 skipped, 1 failed');
  await see('locked.txt');
  await see('The item cannot be read');

  locked.content = 'now readable';
  await press('Retry');
  await see('2 saved to /Inbox, 1 skipped');
  expect(storedIn(core.ports)).toEqual(['/Inbox/Sunset.png', '/Inbox/locked.txt', '/old.txt']);
});

test('long work shows how far it has come', async () => {
  const { app, ports } = await openSilent();
  const slow = shareOf(ports, [SUNSET, { name: 'b.png', content: photo(2) }]);
  let release;
  const held = new Promise((resolve) => (release = resolve));
  const copy = async (uri, to) => slow.copy(uri, to).then(() => uri === 'test:1' && held);
  present(app.openShare({ ...slow, copy }));
  await see('Receiving 2 items');
  expect(screen.getByText('Saving…')).toBeOnTheScreen();
  release();
  await see('Saved to /Inbox');
});

describe('closing', () => {
  async function presentFinished(items) {
    const { app, ports } = await openSilent();
    const session = app.openShare(shareOf(ports, items));
    await reachPhase(session, 'finished');
    jest.useFakeTimers();
    return present(session);
  }
  const wait = (ms) => act(() => jest.advanceTimersByTimeAsync(ms));
  afterEach(() => jest.useRealTimers());

  test('the sheet closes itself after 1.5 s', async () => {
    const { onClosed } = await presentFinished([SUNSET]);
    await wait(1499);
    expect(onClosed).not.toHaveBeenCalled();
    await wait(1);
    expect(onClosed).toHaveBeenCalledTimes(1);
  });

  test('after a failure it waits for Close', async () => {
    const { onClosed } = await presentFinished([{ name: 'locked.txt' }]);
    await wait(60_000);
    expect(onClosed).not.toHaveBeenCalled();
    await press('Close');
    expect(onClosed).toHaveBeenCalledTimes(1);
  });
});

test('no text in the iOS extension follows the system size, which it cannot read there', async () => {
  const scaled = () =>
    screen.root
      .findAll(({ type: host }) => host === 'Text' || host === 'TextInput')
      .filter(({ props }) => props.allowFontScaling !== false)
      .map(({ children }) => children);
  shareInExtension(createMemoryPorts(), [SUNSET]);
  await see('Save 1 item');
  expect(scaled()).toEqual([]);
  await press('New folder');
  await type('Name', '.hidden');
  await see('A name cannot start with "."');
  expect(scaled()).toEqual([]);
});
