import { execFileSync } from 'node:child_process';
import { utimesSync } from 'node:fs';

import { CLI } from '../../testing/interface/browser';
import { eventually, withBrowser } from './harness';

const { start } = withBrowser();

const DAY_S = 86_400;

test('after a week of 200 shares of mixed dates, the last is the top row in two taps', async () => {
  const user = await start({ files: { 'Inbox/Trips/': '' } });
  const names = Array.from({ length: 200 }, (_, n) => `Scan ${(n * 37) % 200}.txt`);
  const files = names.map((name, n) => {
    const path = user.app.outside(name, name);
    const dated = Date.UTC(2020, 0, 1) / 1000 + ((n * 83) % 200) * DAY_S;
    utimesSync(path, dated, dated);
    return path;
  });
  const add = (paths) =>
    execFileSync(process.execPath, [CLI, 'add', '--home', user.app.home, ...paths]);
  for (let day = 0; day < 7; day += 1) add(files.slice(day * 29, Math.min(199, day * 29 + 29)));
  add(files.slice(199));
  const topRow = () => user.page.getByTestId('entry').filter({ visible: true }).first();
  await user.open('Inbox');
  await user.row('Scan 0.txt').waitFor();

  await user.button('Sort: Name, ascending').click();
  await user.page.getByRole('menuitem', { name: 'Added' }).click();
  await eventually(async () => expect(await topRow().textContent()).toContain(names.at(-1)));
  expect(await topRow().textContent()).not.toContain('2020');

  // The choice is kept, so from then on it takes only the tap on Inbox.
  await user.page.reload();
  await user.open('Inbox');
  await eventually(async () => expect(await topRow().textContent()).toContain(names.at(-1)));
});

test("a copy of 2,000 files outlasts Escape, a tab and the browser's Back, and Stop gives the true count", async () => {
  const files = Array.from({ length: 2000 }, (_, n) => [`From/${n + 1}.txt`, `${n}`]);
  const user = await start({ files: { ...Object.fromEntries(files), 'To/': '' } });
  const { page } = user;
  await user.open('From');
  await user.button('Select').click();
  await user.button('Select all').click();
  await user.button('Copy').click();
  await page.getByRole('radio', { name: '/To' }).click();
  await user.button('Copy').last().click();
  await user.see(/^[1-9]\d* of 2000 items done$/);

  // The host stands still meanwhile, so that the copy cannot end first on a fast machine.
  process.kill(user.app.pid, 'SIGSTOP');
  try {
    await page.keyboard.press('Escape');
    await user.button('Stop').click({ trial: true });
    await page.mouse.click(195, 760);
    const asking = page.waitForEvent('dialog');
    await page.evaluate(() => history.back());
    const question = await asking;
    expect(question.type()).toBe('beforeunload');
    await question.dismiss();
    await user.button('Stop').click();
  } finally {
    process.kill(user.app.pid, 'SIGCONT');
  }

  await user.see('Copy stopped');
  const copied = user.list('To').length;
  await user.see(`${copied} of 2000 items copied to /To. It stopped before “${copied + 1}.txt”.`);
  expect(user.list('From')).toHaveLength(2000);
  await user.button('Close').click();
  await user.row('1.txt').waitFor();
});
