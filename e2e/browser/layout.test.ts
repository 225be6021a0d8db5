// What only real drawing and hit testing can show.
import { writeFileSync } from 'node:fs';
import { join } from 'node:path';

import { eventually, withBrowser } from './harness';

const { samples, start } = withBrowser();

const manyFolders = Object.fromEntries(Array.from({ length: 60 }, (_, n) => [`Album ${n}/`, '']));

async function doubleTap({ page }, control, gapMs) {
  // A trial click waits until the control can take a real one.
  await control.click({ trial: true });
  const { x, y, width, height } = await control.boundingBox();
  const tap = () => page.mouse.click(x + width / 2, y + height / 2);
  // The page's timers stand still, so that a busy machine cannot stretch the gap.
  await page.clock.pauseAt((await page.evaluate(() => Date.now())) + 20_000);
  await tap();
  await page.clock.runFor(gapMs);
  await tap();
  await page.clock.resume();
}

async function startWithClock(options) {
  const user = await start(options);
  await user.page.clock.install();
  return user;
}

test.each([60, 160])('two taps on Copy, %i ms apart, copy once', async (gapMs) => {
  const user = await startWithClock({ files: { 'a.txt': 'a' } });
  await user.act('a.txt', 'Copy');
  await doubleTap(user, user.button('Copy'), gapMs);
  await user.see('1 item copied to All files as “a (2).txt”');
  await user.open('a (2).txt');
  await user.see('a');
  expect(user.list('.')).toEqual(['a (2).txt', 'a.txt']);
});

test("the second tap on a dialog's button does not reach the row under it", async () => {
  const user = await startWithClock({ files: manyFolders });
  await user.act('Album 0', 'Delete');
  await doubleTap(user, user.button('Cancel'), 120);
  await user.button('Select').click();
  await user.see('0 selected');
  expect(await user.row('Album 1').count()).toBe(1);
});

test('the second tap on a row does not reach the dialog that it opens', async () => {
  const user = await startWithClock();
  await user.tab('Settings');
  await doubleTap(user, user.button('Regenerate password'), 120);
  await user.button('Regenerate').click();
  await user.see('New password');
});

test("two taps on Cancel in the sheet's New folder form, or two on Escape, return to the tree", async () => {
  const user = await startWithClock({ files: manyFolders });
  await user.drop({ files: [user.app.outside('a.txt', 'a')] });
  await user.button('New folder').click();
  await doubleTap(user, user.button('Cancel'), 120);
  await user.button('New folder').click();
  await user.page.getByRole('textbox', { name: 'Name' }).waitFor();
  await user.page.clock.setFixedTime(Date.now());
  await user.page.keyboard.press('Escape');
  await user.see('Save 1 item');
  await user.page.keyboard.press('Escape');
  await user.button('Save').click();
  await user.verdict('Saved to /Inbox');
  expect(user.list('Inbox')).toEqual(['a.txt']);
});

test('Rename selects the name without its extension', async () => {
  const user = await start({ files: { 'photo.jpg': samples.photo } });
  await user.act('photo.jpg', 'Rename');
  await user.page.locator('input:focus').waitFor();
  await user.page.keyboard.type('Holiday\n');
  await user.see('Holiday.jpg');
  expect(user.list('.')).toEqual(['Holiday.jpg']);
});

test('a new folder in a long list is scrolled into view', async () => {
  const user = await start({ files: manyFolders });
  await user.add('New folder');
  await user.page.getByRole('textbox', { name: 'Name' }).fill('Zoo');
  await user.button('Create').click();
  await user.see('Folder “Zoo” created');
  await eventually(async () => {
    const [row, list] = await Promise.all(
      [user.row('Zoo'), user.page.getByTestId('entries')].map((part) => part.boundingBox()),
    );
    expect(row.y + row.height).toBeLessThanOrEqual(list.y + list.height);
  });
});

test('the selection bar stays put when a snackbar leaves', async () => {
  const user = await start({ files: { 'a.txt': 'a' } });
  await user.act('a.txt', 'Copy');
  await user.button('Copy').click();
  await user.button('Select').click();
  const before = await user.button('Delete').boundingBox();
  await user.page.getByText('1 item copied to').waitFor({ state: 'detached' });
  expect(await user.button('Delete').boundingBox()).toEqual(before);
});

test('long names keep their ends in the picker', async () => {
  const name = (year) => `Receipts and statements for the tax return of the year ${year}`;
  const user = await start({
    files: { 'a.txt': 'a', [`${name(2025)}/`]: '', [`${name(2026)}/`]: '' },
  });
  await user.act('a.txt', 'Move');
  for (const year of [2025, 2026]) {
    const row = user.page.getByRole('radio', { name: name(year) });
    const [end, whole] = await Promise.all(
      [row.getByText(new RegExp(`^.{0,10}${year}$`)), row].map((part) => part.boundingBox()),
    );
    expect(end.x + end.width).toBeLessThan(whole.x + whole.width);
  }
});

test('an image replaced from outside shows its new picture', async () => {
  const user = await start({ files: { 'a.jpg': samples.photo } });
  const widths = () =>
    user.page.getByAltText('a.jpg').evaluateAll((all) => all.map((image) => image.naturalWidth));
  await user.open('a.jpg');
  await eventually(async () => expect(await widths()).toEqual([1200]));
  writeFileSync(join(user.app.library, 'a.jpg'), await user.page.screenshot({ type: 'jpeg' }));
  await user.page.evaluate(() => window.dispatchEvent(new Event('focus')));
  await eventually(async () => expect(await widths()).toEqual([390]));
});
