import { act, screen, waitFor } from '@testing-library/react-native';

import { shareFromExtension } from '../../../testing/sharing/app';
import {
  launch,
  press,
  pressBackButton,
  see,
  sendBack,
  type,
} from '../../../testing/interface/app';
import { shareOf, stallAt } from '../../../testing/sharing/shares';

const file = (name) => ({ name, content: name });
const gone = (text) => waitFor(() => expect(screen.queryByText(text)).toBeNull());

test('a notice names a few items, shows them all on request, and stays until dismissed', async () => {
  const { app, ports } = await launch({ settings: { silentMode: true } });
  const items = ['a', 'b', 'c', 'd', 'e', 'f'].map((stem) => file(`${stem}.jpg`));
  const { share, stalled } = stallAt(ports, shareOf(ports, items), 1);
  await act(async () => {
    const session = app.openShare(share);
    await stalled;
    await session.end('dismissed');
  });
  await see('b.jpg, c.jpg, d.jpg and 2 more');
  await press('Show all');
  await see('f.jpg');
  await press('Close');
  await press('Dismiss notice');
  await gone(/was interrupted/);
  expect(app.getState().notices).toEqual([]);
});

describe('a waiting job', () => {
  async function launchWithJob() {
    const launched = await launch({ files: { '/Box': 'a file', '/Docs/': '' } });
    await act(async () => {
      await shareFromExtension(launched.ports, [file('a.txt')], '/Box');
      await launched.app.completeJobs();
    });
    await see(/1 item is still waiting to be saved\. \/Box is a file/);
    await see('a.txt');
    return launched;
  }

  test('goes to the folder that is chosen', async () => {
    const { stored } = await launchWithJob();
    await press('Choose folder');
    await press('/Docs', 'radio');
    await press('Save');
    await see('Saved to /Docs');
    await gone(/still waiting/);
    expect(stored()).toEqual(['/Box', '/Docs/a.txt']);
  });

  test('keeps its picker open through a double Back in the New folder form', async () => {
    await launchWithJob();
    await press('Choose folder');
    await press('New folder');
    await pressBackButton(2);
    expect(screen.getByText('Save 1 item')).toBeOnTheScreen();
  });

  test('hides no other, as Next goes round them all', async () => {
    const { app, ports } = await launchWithJob();
    await act(async () => {
      await shareFromExtension(ports, [file('b.txt')], '/Box');
      await app.completeJobs();
    });
    await see('1 of 2');
    await press('Next');
    await see('2 of 2');
    await see('b.txt');
    await press('Next');
    await see('a.txt');
    await press('Next');
    await press('Discard');
    await see('b.txt will not be saved. This cannot be undone.');
    await press('Discard');
    await gone('b.txt');
    expect(screen.getByText('a.txt')).toBeOnTheScreen();
  });

  test('is discarded after a question', async () => {
    const { ports } = await launchWithJob();
    await press('Discard');
    await see('Discard 1 item?');
    expect(ports.files.paths('/shared/jobs')).not.toEqual([]);
    await press('Discard');
    await gone(/still waiting/);
    expect(ports.files.paths('/shared/jobs')).toEqual([]);
  });
});

describe('a share that waits behind another', () => {
  async function launchWithTwo() {
    const launched = await launch();
    await launched.share([file('a.txt')]);
    await launched.share([{ text: 'A note' }]);
    await see('1 file');
    return launched;
  }

  test('is offered the folder that the first one made', async () => {
    await launchWithTwo();
    await press('New folder');
    await type('Name', 'Trip');
    await press('Create');
    await press('Save');
    await see('1 text');
    expect(await screen.findByRole('radio', { name: '/Inbox/Trip' })).toBeOnTheScreen();
  });

  test('is not thrown away by a second Back that was meant for the first', async () => {
    const { stored } = await launchWithTwo();
    const clock = jest.spyOn(Date, 'now').mockReturnValue(Date.now());
    await sendBack();
    await see('1 text');
    await sendBack();
    clock.mockRestore();
    await press('Save');
    await see('Saved to /Inbox');
    expect(stored()).toEqual(['/Inbox/A note.txt']);
  });
});
