import { randomBytes } from 'node:crypto';
import fs from 'node:fs';
import { join } from 'node:path';

import { temporaryFolder } from '../../testing/desktop/cli';
import { filesBelow, HOSTS, runClient, writeTree } from './host';
import { describeTree, visit } from './pageVisit';

function datedTree() {
  const notes = Array.from({ length: 120 }, (_, n) => [`Notes/${n}.txt`, randomBytes(24_000)]);
  const tree = writeTree(join(temporaryFolder(), 'Trip é'), {
    'Day 1/日本 #1.jpg': randomBytes(2_500_000),
    'Day 1/Deep/100% & more.bin': randomBytes(5_000_000),
    'empty.txt': '',
    ...Object.fromEntries(notes),
  });
  filesBelow(tree).forEach((path, n) => {
    const seconds = 1_300_000_001.5 + n * 1_000_001;
    fs.utimesSync(join(tree, path), seconds, seconds);
  });
  return tree;
}

describe.each(HOSTS)('on the %s path', (kind) => {
  it('a tree goes up, comes back as a ZIP, and is not sent again', async () => {
    const tree = datedTree();
    const { host, relay, page, chooseFolder, totals, row, problems } = await visit({}, { kind });
    await chooseFolder(tree);
    expect(await totals()).toBe('123 saved');
    expect(describeTree(join(host.root, 'Trip é'))).toEqual(describeTree(tree));

    await row('Trip é').waitFor();
    relay.bytes = 0;
    await chooseFolder(tree);
    expect(await totals()).toBe('123 skipped');
    await page.waitForLoadState('networkidle');
    expect(relay.bytes).toBeLessThan(0.01 * (7_500_000 + 120 * 24_000));

    await row('Trip é').click();
    const downloading = page.waitForEvent('download');
    await page.getByRole('link', { name: 'Download folder' }).click();
    const download = await downloading;
    expect(download.suggestedFilename()).toBe('Trip é.zip');
    const [zip, cwd] = [await download.path(), temporaryFolder()];
    expect(await runClient('unzip', ['-tq', zip])).toMatchObject({ status: 0 });
    await runClient('unzip', ['-q', zip], { cwd, env: { TZ: 'Pacific/Auckland' } });
    expect(describeTree(join(cwd, 'Trip é'))).toEqual(describeTree(tree));
    expect(problems).toEqual([]);
  });
});

it('takes a dropped folder whole, with its empty folders and hidden files', async () => {
  const tree = datedTree();
  fs.mkdirSync(join(tree, 'Day 2/Nothing'), { recursive: true });
  const expected = describeTree(writeTree(tree, { 'Day 1/.DS_Store': 'view options' }));
  const loose = join(writeTree(temporaryFolder(), { 'loose.txt': 'loose' }), 'loose.txt');

  const { host, drop, totals, problems } = await visit();
  await drop([tree, loose]);
  expect(await totals()).toBe('125 saved (1 hidden)');
  expect(describeTree(join(host.root, 'Trip é'))).toEqual(expected);
  expect(fs.readdirSync(join(host.root, 'Trip é/Day 2'))).toEqual(['Nothing']);
  expect([fs.readFileSync(join(host.root, 'loose.txt'), 'utf8'), problems]).toEqual(['loose', []]);
});

it('adds nothing when a tree with scratch names and empty twins is sent again', async () => {
  const files = { 'back~': 'one', '~$doc.docx': 'two', 'a.tmp': 'three', Empty: '', empty: '' };
  const tree = writeTree(join(temporaryFolder(), 'Tree'), files);
  const { host, chooseFolder, totals } = await visit();
  await chooseFolder(tree);
  expect(await totals()).toBe('5 saved (1 renamed)');
  await chooseFolder(tree);
  expect([await totals(), host.onDisk().length]).toEqual(['5 skipped (1 renamed)', 5]);
});

it('gives a file from before 1970 the earliest date that a phone holds', async () => {
  const path = join(writeTree(temporaryFolder(), { old: 'old' }), 'old');
  fs.utimesSync(path, new Date('1966-07-30'), new Date('1966-07-30'));
  const { host, choosePaths, totals } = await visit();
  await choosePaths([path]);
  await totals();
  expect(Math.floor(fs.statSync(join(host.root, 'old')).mtimeMs)).toBe(0);
});

it('names the cause when a dropped folder holds a name that is not UTF-8', async () => {
  const tree = writeTree(join(temporaryFolder(), 'Trip'), { 'fine.txt': 'fine' });
  fs.writeFileSync(Buffer.from(`${tree}/caf\xe9.txt`, 'latin1'), 'other');
  const { drop, totals, rowsOf } = await visit();
  await drop([tree]);
  expect(await totals()).toBe('1 saved, 1 failed');
  expect(await rowsOf('Not saved')).toEqual([expect.stringMatching(/^Trip\/.*name.*UTF-8/)]);
});

it('makes a new folder, and shows what is wrong with a name beside it', async () => {
  const { host, page, press, row } = await visit({ 'Taken/a.txt': 'a' });
  await press('New folder');
  await page.getByRole('dialog').getByLabel('Name').fill('taken');
  await press('Create');
  await page.getByRole('dialog').getByText('An item with this name already exists').waitFor();
  await page.getByRole('dialog').getByLabel('Name').fill(' Café #1 ');
  await page.keyboard.press('Enter');
  await row('Café #1').waitFor();
  expect(fs.readdirSync(host.root).sort()).toEqual(['Café #1', 'Taken']);
});

it('says that its folder has gone, leads back, and does not make it again', async () => {
  const { host, page, chooseFolder, totals, rowsOf, row } = await visit(
    { 'Inbox/Old/a.txt': 'a' },
    { at: 'Inbox/Old/' },
  );
  await host.send('MOVE', '/Inbox/Old', { headers: { Destination: '/Inbox/New' } });
  await chooseFolder(writeTree(join(temporaryFolder(), 'Sub'), { 'b.txt': 'b' }));
  expect(await totals()).toBe('1 failed');
  expect(await rowsOf('Not saved')).toEqual([
    'Sub/b.txtThe folder /Inbox/Old was renamed, moved or deleted',
  ]);
  await page.getByRole('link', { name: 'Go to Inbox' }).click();
  await row('New').waitFor();
  expect(fs.readdirSync(join(host.root, 'Inbox'))).toEqual(['New']);
});

it('fails the rest of a folder that is deleted halfway, and sends it whole on Retry', async () => {
  const { host, relay, page, chooseFolder, totals, press } = await visit();
  const tree = writeTree(join(temporaryFolder(), 'Sub'), {
    'a.txt': 'a',
    b: randomBytes(3_000_000),
  });
  relay.onData = async (bytes) => {
    if (!bytes.includes('"name":"b"')) return;
    await page.getByRole('list', { name: 'Done' }).getByText('a.txt').waitFor();
    await host.send('DELETE', '/Sub');
  };
  await chooseFolder(tree);
  expect([await totals(), fs.readdirSync(host.root)]).toEqual(['1 saved, 1 failed', []]);
  relay.onData = () => {};
  await press('Retry');
  expect([await totals(), describeTree(join(host.root, 'Sub'))]).toEqual([
    '2 saved',
    describeTree(tree),
  ]);
});

it('shows a download as failed when a file changes under it', async () => {
  const { host, relay, page } = await visit({ 'f/1.bin': '', 'f/2.txt': 'old' }, { at: 'f/' });
  fs.truncateSync(join(host.root, 'f/1.bin'), 200_000_000);
  let hasEdited = false;
  relay.onAnswer = () => {
    if (relay.bytes > 1_000_000 && !hasEdited) fs.writeFileSync(join(host.root, 'f/2.txt'), 'new');
    hasEdited ||= relay.bytes > 1_000_000;
  };
  const downloading = page.waitForEvent('download');
  await page.getByRole('link', { name: 'Download folder' }).click();
  expect(await (await downloading).failure()).not.toBeNull();
});
