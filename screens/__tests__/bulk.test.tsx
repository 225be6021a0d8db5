import { screen } from '@testing-library/react-native';

import {
  chooseAction,
  launch,
  press,
  pressBackButton,
  relaunchScreens,
  see,
} from '../../testing/interface/app';
import { holdAt } from '../../testing/interface/holdAt';

const NAMES = ['a', 'b', 'c', 'd'];
const filesIn = (folder) => Object.fromEntries(NAMES.map((name) => [`${folder}/${name}`, name]));

/** Starts `action` on the four files of /From, and holds it at the second. */
async function startHeld(action) {
  const running = await launch({ files: { ...filesIn('/From'), '/To/': '' } });
  const release = holdAt(running.ports, '/From/b');
  await press(/^From,/);
  await press('Select');
  await press('Select all');
  await press(action);
  if (action !== 'Delete') await press('/To', 'radio');
  await press(action);
  return { ...running, release };
}

// Stop drops the copy in hand. A move or delete in hand is one rename, which ends.
test.each([
  [
    'Copy',
    'Copying to /To',
    '1 of 4 items copied to /To. It stopped before “b”.',
    ['/From/a', '/From/b', '/From/c', '/From/d', '/To/a'],
  ],
  [
    'Move',
    'Moving to /To',
    '2 of 4 items moved to /To. It stopped before “c”.',
    ['/From/c', '/From/d', '/To/a', '/To/b'],
  ],
  ['Delete', 'Deleting', '2 of 4 items deleted. It stopped before “c”.', ['/From/c', '/From/d']],
])('a long %s outlasts Back, and Stop says what was done', async (action, title, said, left) => {
  const { release, stored } = await startHeld(action);
  await see('1 of 4 items done');
  for (let count = 0; count < 3; count += 1) await pressBackButton();
  expect(screen.getByText(title)).toBeOnTheScreen();

  await press('Stop');
  await see('Stopping…');
  release();
  await see(`${action} stopped`);
  expect(await see(said)).toBeOnTheScreen();
  expect(stored()).toEqual(left);
  await press('Close');
  // Back did not go up a folder behind the dialog.
  expect(screen.getByRole('heading', { name: 'From' })).toBeOnTheScreen();
});

test('screens that open again during a copy show it, and then its outcome', async () => {
  const { release } = await startHeld('Copy');
  await see('1 of 4 items done');
  relaunchScreens();
  await see('1 of 4 items done');
  release();
  expect(await see('4 items copied to /To')).toBeOnTheScreen();
});

test('the copy of one folder counts its files, and a stopped one leaves no part', async () => {
  const { ports, stored } = await launch({ files: filesIn('/Big') });
  const release = holdAt(ports, '/Big/b', ['copy']);
  await chooseAction('Big', 'Copy');
  await press('Copy');
  await see(/^[1-3] of 4 files in “Big”$/);
  await press('Stop');
  release();
  expect(await see('Nothing was copied.')).toBeOnTheScreen();
  expect(stored()).toEqual(Object.keys(filesIn('/Big')));
});

test('a move or copy says which names got a number, and calls the top folder by its name', async () => {
  await launch({ files: { '/a.txt': '1', '/From/a.txt': '2', '/From/b.txt': '3' } });
  await chooseAction('a.txt', 'Copy');
  await see('Folder: All files');
  await press('Copy');
  await see('1 item copied to All files as “a (2).txt”');

  await press(/^From,/);
  await press('Select');
  await press('Select all');
  await press('Move');
  await press('/', 'radio');
  await press('Move');
  expect(
    await see('2 items moved to All files, 1 with a number added: a (3).txt'),
  ).toBeOnTheScreen();
});
