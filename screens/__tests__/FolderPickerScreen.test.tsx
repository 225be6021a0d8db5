import { act, fireEvent, screen, within } from '@testing-library/react-native';

import {
  chooseAction,
  launch,
  openTab,
  press,
  pressBackButton,
  see,
  type,
} from '../../testing/interface/app';

const row = (path) => screen.findByRole('radio', { name: path });

async function pickDefaultFolder(files = {}) {
  const running = await launch({ files });
  await openTab('Settings');
  await press('Default folder, /Inbox');
  return running;
}

test.each(['Move', 'Copy'])('%s runs once, however often it is pressed', async (action) => {
  const { app } = await launch({ files: { '/a.txt': 'a', '/To/': '' } });
  const transfer = jest.spyOn(app.api, action.toLowerCase());
  await chooseAction('a.txt', action);
  await press('/To', 'radio');
  const button = screen.getByRole('button', { name: action });
  await act(async () => [fireEvent.press(button), fireEvent.press(button)]);
  await see(/^1 item \w+ to \/To$/);
  // The picker is still fading out.
  await act(async () => fireEvent.press(button));
  expect(transfer).toHaveBeenCalledTimes(1);
});

test('on a fresh install, New folder makes the default folder too', async () => {
  const { app } = await pickDefaultFolder();
  await press('New folder');
  await type('Name', 'Scans');
  await press('Create');
  expect(await row('/Inbox/Scans')).toBeChecked();
  await press('Choose');
  await screen.findByRole('button', { name: 'Default folder, /Inbox/Scans' });
  expect(await app.api.listFolders()).toEqual(['/Inbox', '/Inbox/Scans']);
});

test('a double Back in the New folder form returns to the tree, and a later one closes the picker', async () => {
  await pickDefaultFolder();
  await press('New folder');
  await screen.findByLabelText('Name');
  await pressBackButton(2);
  await press('New folder');
  await pressBackButton();
  expect(await row('/Inbox')).toBeChecked();
  await pressBackButton();
  expect(await screen.findByRole('button', { name: 'Default folder, /Inbox' })).toBeOnTheScreen();
});

test('a name that would leave the folder gets an error beside the field', async () => {
  const { app } = await pickDefaultFolder();
  await press('New folder');
  await type('Name', 'a\\..');
  await press('Create');
  await see(/^A name cannot/);
  expect(await app.api.listFolders()).toEqual([]);
});

test('the default folder is listed once, as it is really spelled', async () => {
  await pickDefaultFolder({ '/inbox/': '' });
  expect(await row('/inbox')).toBeChecked();
  expect(screen.queryByLabelText('/Inbox')).toBeNull();
});

test('a deep folder names its parent, and the chosen one shows its whole path', async () => {
  const above = '/1/2/3/4/5/6';
  await pickDefaultFolder({ [`${above}/Scans/Scans/`]: '' });
  for (const parent of [above, `${above}/Scans`]) {
    expect(within(await row(`${parent}/Scans`)).getByText(`In ${parent}`)).toBeOnTheScreen();
  }
  await press(`${above}/Scans`, 'radio');
  await see(`Folder: ${above}/Scans`);
});

test('a folder with an odd name on disk spoils neither the list nor the tree', async () => {
  const { stored } = await launch({ files: { '/a.txt': 'a', '/a\\../In/': '', '/To/': '' } });
  await see('a\\..');
  await chooseAction('a.txt', 'Move');
  await press('/To', 'radio');
  await press('Move');
  await see('1 item moved to /To');
  expect(stored()).toEqual(['/To/a.txt']);
});
