import fs from 'node:fs';
import { join } from 'node:path';

import { photo } from '../../testing/sharing/shares';
import { runClient } from './host';
import { visit } from './pageVisit';

const namesOn = (page) => page.locator('tbody bdi').allTextContents();
const box = (page, name) => page.getByRole('checkbox', { name, exact: true });

async function zipAfter(page, act) {
  const [download] = await Promise.all([page.waitForEvent('download'), act()]);
  const { output } = await runClient('unzip', ['-Z1', await download.path()]);
  return output.trim().split('\n').slice(1);
}

/** Each is added after the one before, and dated this many seconds after 2001. */
async function share({ host, page }, ages) {
  for (const [name, seconds] of Object.entries(ages)) {
    const headers = { 'X-OC-Mtime': 1e9 + seconds };
    await host.send('PUT', `/${encodeURIComponent(name)}`, { headers, body: name });
    await new Promise((resolve) => setTimeout(resolve, 3));
  }
  await page.reload();
}

it('sorts by each column, turns round, and remembers the order in every folder', async () => {
  const visited = await visit({ 'Sub/a': '1', 'Sub/b': '22' });
  const { page, press, row } = visited;
  await share(visited, { a10: 1, bb: 3, A2222: 2 });
  expect(await namesOn(page)).toEqual(['Sub', 'a10', 'A2222', 'bb']);
  for (const [column, names] of [
    ['Name', ['Sub', 'bb', 'A2222', 'a10']],
    ['Modified', ['Sub', 'bb', 'A2222', 'a10']],
    ['Added', ['A2222', 'bb', 'a10', 'Sub']],
    ['Added', ['Sub', 'a10', 'bb', 'A2222']],
    ['Size', ['Sub', 'A2222', 'a10', 'bb']],
  ]) {
    await press(column);
    expect(await namesOn(page)).toEqual(names);
  }
  await row('Sub').click();
  await page.locator('th[aria-sort=descending]', { hasText: 'Size' }).waitFor();
  expect(await namesOn(page)).toEqual(['b', 'a']);
});

it("brings today's items to the computer in four clicks", async () => {
  const visited = await visit();
  const { page, press, problems } = visited;
  const week = Array.from({ length: 200 }, (_, n) => [`<i>${(n * 37) % 200} & é`, (n * 91) % 200]);
  await share(visited, Object.fromEntries(week));
  const today = week.slice(-28).map(([name]) => name);
  await press('Added');
  await box(page, today[27]).click();
  await box(page, today[0]).click({ modifiers: ['Shift'] });
  const members = await zipAfter(page, () => press('Download selected'));
  expect(members.sort()).toEqual(today.map((name) => `Files/${name}`).sort());
  expect([await page.locator('tbody i').count(), problems]).toEqual([0, []]);
});

it('ticks all of 10,000 with one box', async () => {
  const files = Array.from({ length: 10_000 }, (_, n) => [`Many/A photo of the day ${n}.jpg`, '']);
  const { page, press } = await visit(Object.fromEntries(files), { at: 'Many/' });
  await page.locator('#tick-all').click();
  await page.locator('tbody input').first().click();
  expect(await page.locator('#ticked').textContent()).toBe('9999 selected');
  expect(await page.locator('#tick-all').evaluate((all) => all.indeterminate)).toBe(true);
  expect(await zipAfter(page, () => page.locator('#selection .main').click())).toHaveLength(9999);
  await press('Clear');
  expect(await page.locator('#selection').isVisible()).toBe(false);
});

it('works by keyboard', async () => {
  const { page } = await visit({ a: '1', b: '22', c: '333', d: '4444' });
  await box(page, 'Select all').focus();
  const type = async (keys) => {
    for (const key of keys.split(' ')) await page.keyboard.press(key);
  };
  await type('Tab Tab Enter Shift+Tab Shift+Tab ArrowDown Space ArrowDown ArrowDown Shift+Space');
  expect(await zipAfter(page, () => type('Enter'))).toEqual(['Files/d', 'Files/c', 'Files/b']);
});

it('keeps the order and the ticks when an upload adds a row', async () => {
  const { page, press, choose, row } = await visit({ a: '1', b: '22' });
  await press('Added');
  await box(page, 'a').check();
  await choose({ z: 'new' });
  await row('z').waitFor();
  expect([(await namesOn(page))[0], await box(page, 'a').isChecked()]).toEqual(['z', true]);
});

it('names a ticked file that has gone', async () => {
  const { host, page, press } = await visit({ a: '1' });
  await box(page, 'a').check();
  fs.rmSync(join(host.root, 'a'));
  await press('Download selected');
  await page.getByText('/a was renamed, moved or deleted').waitFor();
});

it('opens a photo, and downloads a .ts video', async () => {
  const { page, row } = await visit({ 'a.png': photo(1), 'film.ts': Buffer.from('G@\0\x10\0') });
  const [download] = await Promise.all([page.waitForEvent('download'), row('film.ts').click()]);
  expect(download.suggestedFilename()).toBe('film.ts');
  await row('a.png').click();
  await page.locator('img[src$="a.png"]').waitFor({ state: 'attached' });
});
