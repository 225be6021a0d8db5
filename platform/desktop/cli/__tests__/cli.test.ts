import { spawn } from 'node:child_process';
import { randomBytes } from 'node:crypto';
import { once } from 'node:events';
import fs from 'node:fs';

import { CLI, runCli, startHost, temporaryFolder } from '../../../../testing/desktop/cli';
import { photo } from '../../../../testing/sharing/shares';

let home, sources;
const add = (...args) => runCli(['add', '--home', home, ...args]);
const serve = (...args) => startHost(['serve', '--home', home, '--port', '0', ...args]);
const listed = (folder) => (fs.existsSync(folder) ? fs.readdirSync(folder).sort() : []);
const inbox = () => listed(`${home}/files/Inbox`);

function source(name, content) {
  fs.writeFileSync(`${sources}/${name}`, content);
  return `${sources}/${name}`;
}

function expectOneLine({ status, stderr }, text) {
  expect({ status, lines: stderr.trimEnd().split('\n') }).toEqual({
    status: 1,
    lines: [expect.stringContaining(text)],
  });
}

beforeEach(() => {
  home = `${temporaryFolder()}/my home`;
  sources = temporaryFolder();
});

describe('add', () => {
  it('saves a photo, skips it the second time, and renames it on request', async () => {
    const file = source('50% #1.png', photo());
    expect((await add(file)).stdout).toBe('Saved to /Inbox/50% #1.png\n');
    expect((await add(file)).stdout).toBe('Skipped – already saved at /Inbox/50% #1.png\n');
    expect(JSON.parse((await add('--json', '--duplicates', 'rename', file)).stdout)).toEqual([
      { itemIndex: 0, outcome: 'renamed', finalPath: '/Inbox/50% #1 (2).png', error: null },
    ]);
    expect((await add(file)).stdout).toMatch(/^Skipped/);
    expect(fs.readFileSync(`${home}/files/Inbox/50% #1.png`)).toEqual(fs.readFileSync(file));
  });

  it('takes a folder, a name, text and links', async () => {
    const picture = `file://${source('b.png', photo(2))}`;
    await add(
      '--to',
      'Trips/2026/',
      '--name',
      '',
      source('a.jpg', photo()),
      '--text',
      'Note',
      '--url',
      picture,
    );
    expect(listed(`${home}/files/Trips/2026`)).toEqual([
      expect.stringMatching(/^IMG_.*\.png$/),
      'Note.txt',
      'b.png',
    ]);
  });

  it('saves the rest when one file is missing', async () => {
    expectOneLine(await add(`${sources}/none`, source('a', 'a')), 'none: No such file');
    expect(inbox()).toEqual(['a']);
  });

  it('keeps a job whose folder is a file, and files it on a later run', async () => {
    await add('--to', '/', source('Box', 'file'));
    expectOneLine(await add('--to', '/Box', source('a', 'a')), '/Box is a file, not a folder');
    fs.rmSync(`${home}/files/Box`);
    await add('--text', 'later');
    expect(listed(`${home}/files/Box`)).toEqual(['a']);
  });

  it('refuses a folder, and the private files of the home', async () => {
    await add('--text', 'first');
    fs.symlinkSync(`${home}/private/password`, `${sources}/link`);
    expectOneLine(await add(sources), 'That is a folder');
    expectOneLine(await add(`${sources}/link`), 'private storage');
    expect(inbox()).toEqual(['first.txt']);
  });

  it.each([false, true])(
    'keeps one copy from eight at once (host running: %s)',
    async (hasHost) => {
      const host = hasHost ? await serve() : null;
      const file = source('a.png', photo());
      const runs = await Promise.all(Array.from({ length: 8 }, () => add('--json', file)));
      const outcomes = runs.map((run) => JSON.parse(run.stdout)[0].outcome);
      expect(outcomes.sort()).toEqual(['saved', ...Array(7).fill('skipped')]);
      expect(inbox()).toEqual(['a.png']);
      await host?.stop();
    },
  );

  // Each run is killed when the file named appears, so the kills land from staging through to filing.
  describe.each(['skip', 'rename'])('killed under %s', (policy) => {
    const COUNT = 12;
    it.each([
      '0.part',
      '3.item',
      '11.item',
      'commit.json',
      'checksums.json',
      'filing.json',
      '../../../../files/Inbox/6.bin',
    ])('at %s files each staged item exactly once', async (moment) => {
      const contents = Array.from({ length: COUNT }, () => randomBytes(1_000_000));
      const files = contents.map((bytes, index) => source(`${index}.bin`, bytes));
      const child = spawn(process.execPath, [
        CLI,
        'add',
        '--home',
        home,
        '--duplicates',
        policy,
        ...files,
      ]);
      const exited = once(child, 'exit');
      const jobs = `${home}/private/shared/jobs`;
      const inJobs = () =>
        listed(jobs).flatMap((job) => (job.startsWith('.') ? [] : listed(`${jobs}/${job}`)));
      while (
        child.exitCode === null &&
        !listed(jobs).some((job) => fs.existsSync(`${jobs}/${job}/${moment}`))
      ) {
        await new Promise(setImmediate);
      }
      child.kill('SIGKILL');
      await exited;
      const staged = inJobs().flatMap((name) =>
        name.endsWith('.item') ? name.replace('item', 'bin') : [],
      );
      const expected = [...inbox(), ...staged].sort();

      expect((await add('--to', '/Later', '--text', 'next')).status).toBe(0);
      expect(inbox()).toEqual(expected);
      expect(expected.length).toBeGreaterThanOrEqual(
        { '0.part': 0, 'commit.json': 0, '3.item': 4 }[moment] ?? COUNT,
      );
      for (const name of expected) {
        expect(
          fs.readFileSync(`${home}/files/Inbox/${name}`).equals(contents[parseInt(name, 10)]),
        ).toBe(true);
      }
      expect(inJobs()).toEqual([]);
    });
  });
});

describe('bad input', () => {
  it.each([
    [['add'], 'Nothing to add'],
    [['add', '--jsno', 'a'], "unknown option '--jsno'"],
    [['add', '--duplicates', 'both', 'a'], 'skip, rename'],
    [['add', '--to', '/../out', 'a'], 'A name cannot be'],
    [['serve', '--port', '80'], '1024 to 65535'],
    [['serve', '--host', 'wifi'], 'not an IPv4 address of this computer'],
    [['serve', '--host', 'none'], 'Wi-Fi'],
  ])('%j gets one line', async (args, text) => {
    expectOneLine(await runCli([...args, '--home', home]), text);
  });

  it('names a home that cannot be written', async () => {
    home = `${source('file', 'x')}/home`;
    expectOneLine(await add('--text', 'a'), 'Cannot write to the home folder');
  });

  it('refuses a taken port and a second host, but not the home of a killed one', async () => {
    const host = await serve();
    const { port } = new URL(host.url);
    expectOneLine(
      await runCli(['serve', '--home', sources, '--port', port]),
      'Port in use – choose another',
    );
    expectOneLine(await runCli(['serve', '--home', home, '--port', '0']), 'already running');
    await host.stop('SIGKILL');
    const next = await serve();
    expect(next.password).toBe(host.password);
    await next.stop();
  });
});
