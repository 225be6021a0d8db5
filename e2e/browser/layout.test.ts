// What only real drawing and hit testing can show.
import { writeFileSync } from 'node:fs';
import { join } from 'node:path';

import { LANDSCAPE } from '../../testing/interface/browser';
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

test('two taps on a folder go down one level', async () => {
  const user = await startWithClock({ files: { 'A/B/c.txt': 'c' } });
  await user.row('A').hover();
  await user.page.clock.pauseAt((await user.page.evaluate(() => Date.now())) + 20_000);
  await user.open('A');
  await user.page.clock.runFor(300);
  await user.row('B').waitFor();
  await user.page.mouse.down();
  await user.page.mouse.up();
  await user.page.clock.resume();
  await user.button('Select').click();
  expect(await user.button('Go to /A/B').count()).toBe(0);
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

/** How many of these lie whole in the window, with nothing over them. */
const countInView = (locator) =>
  locator.evaluateAll(
    (all) =>
      all.filter((element) => {
        const { x, y, height } = element.getBoundingClientRect();
        const isAt = (top) => element.contains(document.elementFromPoint(x + 30, top));
        return isAt(y + 2) && isAt(y + height - 2);
      }).length,
  );

test('the rows are there after a scroll, a tap on a file at once, and Back', async () => {
  const files = Array.from({ length: 200 }, (_, n) => [`${n}.txt`, `${n}`]);
  const user = await startWithClock({ files: Object.fromEntries(files) });
  const { page } = user;
  const scrollTo = (top) =>
    page.getByTestId('entries').evaluate(async (list, to) => {
      list.scrollTop = to;
      await new Promise((resolve) => list.addEventListener('scroll', resolve, { once: true }));
    }, top);
  await user.row('0.txt').waitFor();
  await scrollTo(146 * 64);
  await user.row('150.txt').waitFor();
  // The list learns that a scroll has ended by a timer, which now fires when it is out of sight.
  await page.clock.pauseAt((await page.evaluate(() => Date.now())) + 20_000);
  await scrollTo(147 * 64);
  await user.open('150.txt');
  await page.clock.runFor(50);
  await page.getByTestId('entries').waitFor({ state: 'hidden' });
  await page.clock.runFor(1000);
  await page.clock.resume();
  await user.button('Back').click();
  await eventually(async () =>
    expect(await countInView(page.getByTestId('entry'))).toBeGreaterThanOrEqual(8),
  );
});

test('in landscape, a menu shows whole from any row, and the picker shows six folders', async () => {
  const files = { 'A/1.txt': '1', 'A/2.txt': '2', 'A/3.txt': '3', ...manyFolders };
  const user = await start({ files, viewport: LANDSCAPE });
  await user.open('A');
  for (const [name, action] of [
    ['1.txt', 'Info'],
    ['2.txt', 'Move'],
  ]) {
    await user.button(`Actions for ${name}`).click();
    await eventually(async () =>
      expect(await countInView(user.page.getByRole('menuitem'))).toBe(6),
    );
    await user.page.getByRole('menuitem', { name: action }).click();
    if (action === 'Info') await user.button('Close').click();
  }
  await eventually(async () =>
    expect(await countInView(user.page.getByRole('radio'))).toBeGreaterThanOrEqual(6),
  );
  await user.page.getByRole('radio', { name: '/Album 0', exact: true }).click();
  await user.button('Move').click();
  await user.see('1 item moved to /Album 0');
});

test('a double tap zooms a tall screenshot to the full width, and a drag moves along it', async () => {
  const user = await start({ files: { 'chat.png': samples.screenshot } });
  const { mouse } = user.page;
  const box = () => user.page.getByAltText('chat.png').boundingBox();
  await user.open('chat.png');
  await eventually(async () => expect((await box()).width).toBeLessThan(80));
  await user.button('Show info').click({ trial: true });
  await mouse.dblclick(195, 300, { delay: 30 });
  await eventually(async () => expect(Math.round((await box()).width)).toBe(390));

  const before = await box();
  await eventually(async () => {
    await mouse.move(195, 600);
    await mouse.down();
    await mouse.move(195, 200, { steps: 8 });
    await mouse.up();
    expect((await box()).y).toBeLessThan(before.y - 300);
  });
});

test('an imported file in a long list is scrolled into view', async () => {
  const user = await start({ files: manyFolders });
  const choosing = user.page.waitForEvent('filechooser');
  await user.add('Import from Files');
  await (await choosing).setFiles(user.app.outside('Old photo.jpg', samples.photo));
  await user.page.getByRole('alert').waitFor();
  await eventually(async () => expect(await countInView(user.row('Old photo.jpg'))).toBe(1));
});
