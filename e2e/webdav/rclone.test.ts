import { randomBytes } from 'node:crypto';
import fs from 'node:fs';
import { join } from 'node:path';

import { runCli, temporaryFolder } from '../../testing/desktop/cli';
import { photo } from '../../testing/sharing/shares';
import { contentsOf, filesBelow, HOSTS, runClient, serve, writeTree } from './host';

const TREE = {
  'photo.png': photo(1),
  'twins/one.png': photo(1),
  'twins/deep/two.png': photo(1),
  'empty.txt': '',
  'twins/also empty': '',
  '.dotfile': 'hidden',
  '.config/twin.png': photo(1),
  '100% #1 a+b?.txt': 'signs',
  [`<b>&amp; "it's".txt`]: 'markup',
  '日本語 😀/café.txt': 'scripts',
  'cafe\u0301 decomposed.txt': 'as a Mac writes it',
  'big.bin': randomBytes(5_000_000),
};

const DAY_SECONDS = 86_400;

/** Gives each file a date of its own, in the past. */
function withDates(folder) {
  filesBelow(folder).forEach((path, index) => {
    const seconds = 1_000_000_000 + index * DAY_SECONDS;
    fs.utimesSync(join(folder, path), seconds, seconds);
  });
  return folder;
}

const datesOf = (folder) =>
  filesBelow(folder).map((path) => [path, fs.statSync(join(folder, path)).mtimeMs]);

/** `rclone` expects success, and `rclone.attempt` gives the outcome. */
async function rcloneFor({ url, user, password }, vendor = 'owncloud') {
  const env = {
    RCLONE_CONFIG: '/dev/null',
    RCLONE_WEBDAV_URL: url,
    RCLONE_WEBDAV_VENDOR: vendor,
    RCLONE_WEBDAV_USER: user,
    RCLONE_WEBDAV_PASS: (await runClient('rclone', ['obscure', password])).output.trim(),
  };
  // Without retries, which would hide a failure.
  const flags = ['-v', '--retries=1', '--low-level-retries=1'];
  const attempt = (...args) => runClient('rclone', [...flags, ...args], { env });
  async function rclone(...args) {
    const result = await attempt(...args);
    expect(result).toEqual({ status: 0, output: expect.not.stringContaining('ERROR') });
    return result.output;
  }
  async function download() {
    const folder = temporaryFolder();
    await rclone('copy', ':webdav:', folder);
    return folder;
  }
  return Object.assign(rclone, { attempt, download });
}

describe.each(HOSTS)('rclone on the %s host', (kind) => {
  it('copies, syncs twice, checks and moves a tree without losing a byte', async () => {
    const host = await serve({ kind });
    const rclone = await rcloneFor(host, 'other');
    const source = writeTree(temporaryFolder(), TREE);

    await rclone('copy', source, ':webdav:tree');
    await rclone('check', '--download', source, ':webdav:tree');
    // Of the three visible twins, two are aliases.
    expect(host.onDisk()).toHaveLength(Object.keys(TREE).length - 2);

    writeTree(source, { 'photo.png': photo(2, 20), 'new twin.bin': TREE['big.bin'] });
    fs.rmSync(join(source, 'twins/one.png'));
    await rclone('sync', source, ':webdav:tree');
    expect(await rclone('sync', source, ':webdav:tree')).toContain('nothing to transfer');
    await rclone('check', '--download', source, ':webdav:tree');

    const expected = contentsOf(source);
    const back = temporaryFolder();
    await rclone('move', source, ':webdav:moved');
    await rclone('purge', ':webdav:tree');
    await rclone('move', ':webdav:moved', ':webdav:renamed');
    await rclone('move', ':webdav:renamed', back);
    expect(contentsOf(back)).toEqual(expected);
    expect([filesBelow(source), host.onDisk()]).toEqual([[], []]);
  });

  it('keeps dates up and down, sends nothing twice, and sends an edit of the same size', async () => {
    const rclone = await rcloneFor(await serve({ kind }));
    const source = withDates(writeTree(temporaryFolder(), TREE));
    await rclone('copy', source, ':webdav:');
    expect(await rclone('copy', source, ':webdav:')).toContain('nothing to transfer');
    const first = await rclone.download();
    expect([contentsOf(first), datesOf(first)]).toEqual([contentsOf(source), datesOf(source)]);

    writeTree(source, { '.dotfile': 'HIDDEN', 'twins/one.png': Buffer.from(photo(1)).reverse() });
    fs.utimesSync(join(source, '.dotfile'), DAY_SECONDS, DAY_SECONDS);
    fs.utimesSync(join(source, 'twins/one.png'), DAY_SECONDS, DAY_SECONDS);
    // Only the date differs.
    fs.utimesSync(join(source, 'twins/deep/two.png'), DAY_SECONDS, DAY_SECONDS);
    const expected = [contentsOf(source), datesOf(source)];
    await rclone('move', source, ':webdav:');
    const second = await rclone.download();
    expect([contentsOf(second), datesOf(second)]).toEqual(expected);
  });

  describe.each(['owncloud', 'other'])(
    'with vendor=%s, and names that differ in case',
    (vendor) => {
      const files = { 'IMG_1.JPG': photo(1), 'holiday/a.png': photo(2), 'holiday/b.png': photo(3) };

      async function start(held = {}) {
        const host = await serve({ kind, files: held });
        return { host, rclone: await rcloneFor(host, vendor) };
      }

      it("renames a file's case", async () => {
        const { host, rclone } = await start(files);
        await rclone('moveto', ':webdav:IMG_1.JPG', ':webdav:IMG_1.jpg');
        expect(fs.readFileSync(join(host.root, 'IMG_1.jpg'))).toEqual(Buffer.from(photo(1)));
        expect(host.onDisk()).toEqual(['IMG_1.jpg', 'holiday/a.png', 'holiday/b.png']);
      });

      it("renames a folder's case", async () => {
        const { host, rclone } = await start(files);
        const before = Object.values(contentsOf(host.root));
        await rclone('move', ':webdav:holiday', ':webdav:Holiday');
        expect(host.onDisk()).toEqual(['Holiday/a.png', 'Holiday/b.png', 'IMG_1.JPG']);
        expect(Object.values(contentsOf(host.root)).sort()).toEqual(before.sort());
      });

      it('refuses to sync a folder whose case was changed, and deletes nothing', async () => {
        const { rclone } = await start();
        const source = writeTree(temporaryFolder(), files);
        const before = contentsOf(source);
        await rclone('sync', source, ':webdav:');
        fs.renameSync(join(source, 'holiday'), join(source, 'Holiday'));
        const { status, output } = await rclone.attempt('sync', source, ':webdav:');
        expect([status === 0, output]).toEqual([
          false,
          expect.stringContaining('/holiday is in the way'),
        ]);
        expect(contentsOf(await rclone.download())).toEqual(before);
      });

      it.each([1, 4])(
        'moves one of Smile.jpg and smile.jpg, %d at a time, and leaves the other',
        async (transfers) => {
          const { rclone } = await start();
          const source = writeTree(temporaryFolder(), {
            'Smile.jpg': photo(1),
            'smile.jpg': photo(2),
          });
          const before = contentsOf(source);
          const { output } = await rclone.attempt(
            'move',
            `--transfers=${transfers}`,
            source,
            ':webdav:',
          );
          expect(output).toContain('409');
          expect(filesBelow(source)).toHaveLength(1);
          expect({ ...contentsOf(source), ...contentsOf(await rclone.download()) }).toEqual(before);
        },
      );
    },
  );

  it('check 9: reports success for a file that is already held, with no new file', async () => {
    const host = await serve({ kind, files: { 'Inbox/held.png': photo(1) } });
    const source = writeTree(temporaryFolder(), { 'again.png': photo(1) });
    expect(await (await rcloneFor(host))('copy', source, ':webdav:')).toContain('Copied (new)');
    expect(host.onDisk()).toEqual(['Inbox/held.png']);
  });
});

it("the manual's recipe pulls and clears, and never overwrites an earlier pull", async () => {
  const manual = fs.readFileSync(join(__dirname, '../../docs/connecting.md'), 'utf8');
  const [setUp, pull] = [/^rclone config create .*\\\n.*/m, /^rclone move phone:Inbox .*/m].map(
    (line) => line.exec(manual)[0],
  );
  const host = await serve();
  const cwd = temporaryFolder();
  const run = async (line) =>
    expect(await runClient('sh', ['-c', line], { cwd })).toMatchObject({ status: 0 });
  await run(setUp.replace(/http:\S+/, host.url).replace('PASSWORD', host.password));
  for (const text of ['first', 'other']) {
    const scan = join(writeTree(temporaryFolder(), { 'Scan.txt': text }), 'Scan.txt');
    await runCli(['add', '--home', host.home, scan]);
    await host.send('PUT', '/Inbox/twin.txt', { body: text });
    await run(pull);
    expect(host.onDisk()).toEqual([]);
  }
  const pulled = filesBelow(cwd).filter((path) => path.endsWith('.txt'));
  expect(pulled.map((path) => fs.readFileSync(join(cwd, path), 'utf8')).sort()).toEqual([
    'first',
    'first',
    'other',
    'other',
  ]);
});
