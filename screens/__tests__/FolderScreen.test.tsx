import { createHash } from 'node:crypto';

import { act, fireEvent, screen, waitFor, within } from '@testing-library/react-native';

import { formatDate } from '../../components/format';
import {
  chooseAction,
  chooseAddAction,
  launch,
  openEntry,
  press,
  pressBackButton,
  see,
  type,
} from '../../testing/interface/app';

const AB = { '/a.txt': 'a', '/b.txt': 'bb' };

const shownNames = () =>
  screen
    .queryAllByTestId('entry')
    .map((row) => within(row).getAllByLabelText(/, /)[0].props['accessibilityLabel'].split(',')[0]);
const expectRows = (names) => waitFor(() => expect(shownNames()).toEqual(names));

async function selectEntries(...names) {
  await press('Select');
  for (const name of names) await openEntry(name);
  await see(`${names.length} selected`);
}

test('acceptance check 6: rename validation', async () => {
  const { stored, ports } = await launch({ files: AB });
  await chooseAction('b.txt', 'Rename');
  await type('Name', 'A.TXT');
  await press('Rename');
  await see('An item with this name already exists');
  expect(stored()).toEqual(['/a.txt', '/b.txt']);
  expect(String(ports.files.get('/local/files/a.txt'))).toBe('a');
});

test('acceptance check 7: move into self blocked', async () => {
  await launch({ files: { '/X/Y/': '', '/X2/': '' } });
  await chooseAction('X', 'Move');
  expect(await screen.findByRole('radio', { name: '/X' })).toBeDisabled();
  expect(screen.getByRole('radio', { name: '/X/Y' })).toBeDisabled();
  expect(screen.getByRole('radio', { name: '/X2' })).toBeEnabled();
  expect(screen.getByRole('button', { name: 'Move' })).toBeDisabled();
});

test('Rename shows each broken rule beside the field, and allows a change of case', async () => {
  const { stored } = await launch({ files: AB });
  await chooseAction('b.txt', 'Rename');
  for (const [name, problem] of [
    ['', 'Enter a name'],
    ['a/b', 'A name cannot contain "/" or ":"'],
    ['.b', 'A name cannot start with "."'],
    ['é'.repeat(128), 'A name can be at most 255 bytes long'],
  ]) {
    await type('Name', name);
    await press('Rename');
    await see(problem);
  }
  await type('Name', 'B.TXT');
  await press('Rename');
  await expectRows(['a.txt', 'B.TXT']);
  expect(stored()).toEqual(['/B.TXT', '/a.txt']);
});

test('Rename says when the extension would change, and refuses a name with nothing visible', async () => {
  const { stored } = await launch({ files: { '/photo.jpg': 'a' } });
  await chooseAction('photo.jpg', 'Rename');
  await type('Name', 'Holiday');
  await see('This removes “.jpg”, so the file may no longer open');
  await type('Name', 'Holiday.png');
  await see('This changes “.jpg” to “.png”, so the file may no longer open');
  await type('Name', 'Holiday.JPG');
  expect(screen.queryByText(/may no longer open/)).toBeNull();

  await type('Name', '\u200b\u3164');
  await press('Rename');
  expect(stored()).toEqual(['/photo.jpg']);
  await type('Name', 'Holiday');
  await press('Rename');
  await expectRows(['Holiday']);
});

test("Android's back button closes a dialog", async () => {
  await launch({ files: AB });
  await chooseAction('a.txt', 'Rename');
  await screen.findByLabelText('Name');
  await pressBackButton();
  expect(screen.queryByLabelText('Name')).toBeNull();
});

test.each([
  [{ '/Old/.git/HEAD': 'a' }, '2 hidden items'],
  [{ '/Old/.DS_Store': 'a', '/Old/Sub/b.txt': 'b' }, '3 items, 1 of them hidden'],
])('Delete counts what is hidden in %j', async (files, count) => {
  await launch({ files });
  await chooseAction('Old', 'Delete');
  expect(await see(`This folder holds ${count}. Deletion is permanent.`)).toBeOnTheScreen();
});

test('New folder makes it in the open folder', async () => {
  const { app } = await launch({ files: { '/Docs/': '' } });
  await openEntry('Docs');
  await chooseAddAction('New folder');
  await type('Name', '税金');
  await press('Create');
  await expectRows(['税金']);
  expect(await app.api.listFolders()).toContain('/Docs/税金');
});

test('Move goes to a folder made in the picker', async () => {
  const { stored } = await launch({ files: AB });
  await chooseAction('a.txt', 'Move');
  await press('New folder');
  await type('Name', 'Kept');
  await press('Create');
  await press('Move');
  await see('1 item moved to /Kept');
  await expectRows(['Kept', 'b.txt']);
  expect(stored()).toEqual(['/Kept/a.txt', '/b.txt']);
});

test('Copy into the same folder adds a suffix', async () => {
  const { stored } = await launch({ files: AB });
  await chooseAction('a.txt', 'Copy');
  await press('Copy');
  await expectRows(['a.txt', 'a (2).txt', 'b.txt']);
  expect(stored()).toEqual(['/a (2).txt', '/a.txt', '/b.txt']);
});

test('Delete asks first, with the count for a folder', async () => {
  const { stored } = await launch({ files: { ...AB, '/Old/1.txt': '1', '/Old/Sub/2.txt': '2' } });
  await chooseAction('Old', 'Delete');
  await see('This folder holds 3 items. Deletion is permanent.');
  await press('Cancel');
  expect(stored()).toHaveLength(4);

  await chooseAction('Old', 'Delete');
  await press('Delete');
  await expectRows(['a.txt', 'b.txt']);
  expect(stored()).toEqual(['/a.txt', '/b.txt']);
});

test('a long press offers Share, and a failure there is shown', async () => {
  const { host } = await launch({ files: AB });
  host.shareFile.mockRejectedValue(new Error('No app can take this file'));
  fireEvent(await see('b.txt'), 'longPress');
  await press('Share', 'menuitem');
  await see('No app can take this file');
  expect(host.shareFile).toHaveBeenCalledWith('/b.txt');
});

test('Info gives size, type, checksum and path', async () => {
  await launch({ files: AB });
  await chooseAction('b.txt', 'Info');
  const checksum = createHash('sha256').update('bb').digest('hex').slice(0, 12);
  for (const fact of [checksum, '2 B', 'text/plain', '/b.txt']) {
    expect(await see(fact)).toBeOnTheScreen();
  }
});

test('Added puts the last share on top, its row then shows that time, and Info has both', async () => {
  const { app, ports, share } = await launch({ files: { ...AB, '/Trips/': '' } });
  const beforeMs = ports.clock.now();
  const modifiedMs = Date.UTC(2001, 5, 15);
  await share([{ name: 'old.txt', content: 'old', modifiedMs }], '/');
  const modified = formatDate(modifiedMs);
  await see(`3 B · ${modified}`);
  const { createdMs } = await app.api.findEntry('/old.txt');
  expect(createdMs).toBeGreaterThanOrEqual(beforeMs);
  const added = formatDate(createdMs);

  await press('Sort: Name, ascending');
  await press('Added', 'menuitem');
  await see(`3 B · ${added}`);
  expect(shownNames()[0]).toBe('old.txt');
  await chooseAction('old.txt', 'Info');
  await see('Modified');
  const facts = within(screen.getByTestId('info'));
  expect(
    facts.getAllByText(/^(Added|Modified)$|, \d{4}/).map((text) => text.props.children),
  ).toEqual(['Modified', modified, 'Added', added]);
});

test.each(['Delete', 'Move', 'Info'])('%s keeps the end of a long name', async (action) => {
  const name = `${'Statement of the account '.repeat(8)}2026.txt`;
  await launch({ files: { [`/${name}`]: 'a' } });
  await chooseAction(name, action);
  expect(await see(/Statement of the accou….{14}2026\.txt/)).toBeOnTheScreen();
});

test('Rename and New folder say when Windows cannot open the name', async () => {
  await launch({ files: AB });
  const caution = (name) =>
    see(new RegExp(`^Windows cannot open this name, but it can open “${name}”`));
  await chooseAction('a.txt', 'Rename');
  await type('Name', 'what?.txt.');
  await caution('what_.txt');
  await type('Name', 'con.txt');
  await caution('con_.txt');
  await type('Name', 'what?');
  await see(/^Windows cannot open.*\sThis removes “.txt”/);
  await type('Name', '\u202bשלום 1.txt');
  expect(screen.queryByText(/^Windows/)).toBeNull();
  await press('Cancel');

  await chooseAddAction('New folder');
  await type('Name', 'Vol.');
  await caution('Vol');
});

test.each([
  ['Move', ['/To/a.txt', '/To/b.txt', '/c.txt']],
  ['Copy', ['/To/a.txt', '/To/b.txt', '/a.txt', '/b.txt', '/c.txt']],
])('%s works in bulk', async (action, paths) => {
  const { stored } = await launch({ files: { ...AB, '/c.txt': 'c', '/To/': '' } });
  await selectEntries('a.txt', 'b.txt');
  await press(action);
  await press('/To', 'radio');
  await press(action);
  await see(/^2 items \w+ to \/To$/);
  expect(stored()).toEqual(paths);
  expect(screen.queryByText('2 selected')).toBeNull();
});

test('Delete works on Select all', async () => {
  const { stored } = await launch({ files: { ...AB, '/Old/1.txt': '1' } });
  await press('Select');
  await press('Select all');
  await press('Delete');
  await see('The folders among them hold 1 item. Deletion is permanent.');
  await press('Delete');
  await see('3 items deleted');
  expect(stored()).toEqual([]);
});

test('a bulk move goes on past a failure, and lists it', async () => {
  const { stored, ports } = await launch({ files: { ...AB, '/To/': '' } });
  await selectEntries('a.txt', 'b.txt');
  await press('Move');
  await press('/To', 'radio');
  await ports.files.remove('/local/files/a.txt');
  await press('Move');
  await see('1 of 2 items could not be moved');
  expect(stored()).toEqual(['/To/b.txt']);
  await expectRows(['To']);
  expect(screen.getByText('/a.txt')).toBeOnTheScreen();
});

test('the sort is applied and remembered', async () => {
  const { ports } = await launch({ files: { ...AB, '/Z/': '' } });
  await expectRows(['Z', 'a.txt', 'b.txt']);
  await press('Sort: Name, ascending');
  await press('Size', 'menuitem');
  await expectRows(['Z', 'b.txt', 'a.txt']);
  expect([...ports.keyValue.values.values()].join()).toContain('"sortKey":"size","sortAsc":false');
});

test('the breadcrumb, Back and the back button each go up', async () => {
  await launch({ files: { '/A/B/C/D/e.txt': 'e' } });
  for (const name of ['A', 'B', 'C', 'D']) await openEntry(name);
  await press('Go to /A/B');
  await expectRows(['C']);
  await press('Back');
  await expectRows(['B']);

  await selectEntries('B');
  await pressBackButton();
  expect(screen.queryByText('1 selected')).toBeNull();
  await pressBackButton();
  await expectRows(['A']);
});

test('pulling down finds files that came from outside, and hides dot files', async () => {
  const { ports } = await launch({ files: AB });
  await expectRows(['a.txt', 'b.txt']);
  ports.files.put('/local/files/c.txt', 'c');
  ports.files.put('/local/files/.DS_Store', 'x');
  await act(async () => screen.getByTestId('entries').props.refreshControl.props.onRefresh());
  await expectRows(['a.txt', 'b.txt', 'c.txt']);
});

test('a folder deleted while it is open says so', async () => {
  const { app } = await launch({ files: { '/Docs/a.txt': 'a' } });
  await openEntry('Docs');
  await expectRows(['a.txt']);
  await app.api.remove(['/Docs']);
  await screen.findByRole('button', { name: 'Try again' });
  expect(shownNames()).toEqual([]);
});

test('a large folder draws only its first rows', async () => {
  const files = Array.from({ length: 1000 }, (_, index) => [`/${index}.txt`, '']);
  await launch({ files: Object.fromEntries(files) });
  await see('0.txt');
  expect(shownNames().length).toBeLessThan(50);
});
