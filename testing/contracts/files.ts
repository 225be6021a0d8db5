import { createHash, randomBytes } from 'node:crypto';
import { setTimeout as sleep } from 'node:timers/promises';

const sha256 = (bytes) => createHash('sha256').update(bytes).digest('hex');

const ODD_NAMES = [
  'a b.txt',
  '100%.txt',
  '%20',
  'a#b?c',
  '[1] {2}|3',
  "it's & <so>",
  'é€😀',
  '.hidden',
];

/** What core relies on in every `FilesPort`. `setUp` gives the port and an empty folder. */
export function describeFilesContract(name, setUp) {
  describe(`files port: ${name}`, () => {
    let files, folder;
    beforeEach(async () => {
      ({ files, folder } = await setUp());
    });
    async function names(path = folder) {
      const listed = (await files.list(path)).map((child) => child.name).sort();
      expect((await files.names(path)).sort()).toEqual(listed);
      return listed;
    }
    const rejectsWith = (promise, code) =>
      expect(promise).rejects.toMatchObject({ name: 'AppError', code });

    it('reports size, kind and whole-millisecond dates', async () => {
      await files.writeText(`${folder}/a`, 'é1');
      await files.makeFolder(`${folder}/b/c`);
      const stat = await files.stat(`${folder}/a`);
      expect(stat).toMatchObject({ kind: 'file', size: 3 });
      expect([stat.modifiedMs, stat.createdMs].every(Number.isInteger)).toBe(true);
      expect(await files.stat(`${folder}/b`)).toMatchObject({ kind: 'folder', size: 0 });
      expect(await names()).toEqual(['a', 'b']);
      expect(await files.list(folder)).toContainEqual({ name: 'a', ...stat });
    });

    it('treats what is missing as missing, and creates nothing by looking', async () => {
      await files.writeText(`${folder}/file`, 'x');
      for (const path of ['none', 'none/deeper', 'file/below', 'n'.repeat(300)]) {
        expect(await files.stat(`${folder}/${path}`)).toBeNull();
      }
      const none = `${folder}/none`;
      expect(await files.readText(none)).toBeNull();
      await files.remove(none);
      await rejectsWith(files.list(none), 'not-found');
      await rejectsWith(files.names(none), 'not-found');
      await rejectsWith(files.openRead(none), 'not-found');
      await rejectsWith(files.readSmall(none), 'not-found');
      await rejectsWith(files.flush(none), 'not-found');
      await rejectsWith(files.hash(none), 'not-found');
      await rejectsWith(files.rename(none, `${folder}/file`), 'not-found');
      await rejectsWith(files.copy(none, `${folder}/copy`), 'not-found');
      expect(await names()).toEqual(['file']);
      expect(await files.readText(`${folder}/file`)).toBe('x');
    });

    it.each([0, 1, 70_000, 2 * 1024 * 1024, 2_500_001])(
      'writes, hashes and reads %i bytes',
      async (size) => {
        const bytes = randomBytes(size);
        const writer = await files.openWrite(`${folder}/a`);
        for (let at = 0; at < size; at += 60_000)
          await writer.write(bytes.subarray(at, at + 60_000));
        expect(await writer.finish()).toBe(sha256(bytes));
        await files.flush(`${folder}/a`);
        expect(await files.hash(`${folder}/a`)).toBe(sha256(bytes));
        if (size < 100_000)
          expect(sha256(await files.readSmall(`${folder}/a`))).toBe(sha256(bytes));
        const reader = await files.openRead(`${folder}/a`);
        const middle = size >> 1;
        expect(sha256(await reader.read(middle, size + 10))).toBe(sha256(bytes.subarray(middle)));
        expect(sha256(await reader.read(0, middle))).toBe(sha256(bytes.subarray(0, middle)));
        expect(await reader.read(size, 10)).toHaveLength(0);
        await reader.close();
      },
    );

    it('lets an aborted file be removed', async () => {
      const writer = await files.openWrite(`${folder}/a`);
      await writer.write(randomBytes(100));
      await writer.abort();
      await files.remove(`${folder}/a`);
      expect(await names()).toEqual([]);
    });

    it('replaces by rename, keeping the date, while an open reader keeps the old bytes', async () => {
      await files.writeText(`${folder}/old`, 'old');
      await files.writeText(`${folder}/new`, 'newer');
      await files.setModified(`${folder}/new`, 1_600_000_000_123);
      const reader = await files.openRead(`${folder}/old`);
      await files.rename(`${folder}/new`, `${folder}/old`);
      expect(Buffer.from(await reader.read(0, 10)).toString()).toBe('old');
      await reader.close();
      expect(await names()).toEqual(['old']);
      expect(await files.stat(`${folder}/old`)).toMatchObject({
        size: 5,
        modifiedMs: 1_600_000_000_123,
      });
    });

    it('keeps a file that is renamed to itself, or to another case', async () => {
      await files.writeText(`${folder}/a`, 'x');
      await files.rename(`${folder}/a`, `${folder}/a`);
      await files.rename(`${folder}/a`, `${folder}/A`);
      expect(await names()).toEqual(['A']);
      expect(await files.readText(`${folder}/A`)).toBe('x');
    });

    it('renames and removes whole folders', async () => {
      await files.makeFolder(`${folder}/a/b`);
      await files.makeFolder(`${folder}/a/b`);
      await files.writeText(`${folder}/a/b/c`, 'x');
      await files.rename(`${folder}/a`, `${folder}/z`);
      expect(await files.readText(`${folder}/z/b/c`)).toBe('x');
      await files.remove(`${folder}/z`);
      expect(await names()).toEqual([]);
    });

    it('makes copies that outlive changes to the source, and clones that outlive its removal', async () => {
      await files.writeText(`${folder}/a`, 'first');
      await files.copy(`${folder}/a`, `${folder}/copy`);
      await files.writeText(`${folder}/a`, 'two');
      const isCloned = await files.clone(`${folder}/a`, `${folder}/clone`);
      await files.remove(`${folder}/a`);
      expect(await files.readText(`${folder}/copy`)).toBe('first');
      expect(await files.readText(`${folder}/clone`)).toBe(isCloned ? 'two' : null);
    });

    it.each(ODD_NAMES)('round-trips the name %s', async (odd) => {
      await files.makeFolder(`${folder}/${odd}`);
      const path = `${folder}/${odd}/${odd}`;
      const writer = await files.openWrite(path);
      await writer.write(Buffer.from(odd));
      await writer.finish();
      expect(await names(`${folder}/${odd}`)).toEqual([odd]);
      expect(await files.readText(path)).toBe(odd);
      expect(await files.hash(path)).toBe(sha256(odd));
    });

    it('tells an edit that keeps size and date by its change time', async () => {
      const path = `${folder}/a`;
      const writeDated = async (text) => {
        await files.writeText(path, text);
        await files.setModified(path, 1_600_000_000_000);
        return files.stat(path);
      };
      const before = await writeDated('one');
      // Past the tick of the disk's clock.
      await sleep(20);
      const after = await writeDated('two');
      expect(after).toMatchObject({ size: before.size, modifiedMs: before.modifiedMs });
      expect(after.changedMs).toBeGreaterThan(before.changedMs);
    });

    it('keeps an identity through renames, and gives a replacement its own', async () => {
      await files.makeFolder(`${folder}/a`);
      await files.writeText(`${folder}/a/old`, 'x');
      await files.writeText(`${folder}/new`, 'x');
      const identities = (...paths) =>
        Promise.all(paths.map(async (path) => (await files.stat(`${folder}/${path}`)).identity));
      const [ofFolder, ofOld, ofNew] = await identities('a', 'a/old', 'new');
      expect(new Set([ofFolder, ofOld, ofNew]).size).toBe(3);
      await files.rename(`${folder}/a`, `${folder}/b`);
      expect(await identities('b', 'b/old')).toEqual([ofFolder, ofOld]);
      await files.rename(`${folder}/new`, `${folder}/b/old`);
      expect(await identities('b/old')).toEqual([ofNew]);
    });

    it.each([0, -86_401_000, 4_102_444_800_999])('dates a file or folder at %i', async (dateMs) => {
      await files.writeText(`${folder}/file`, 'x');
      await files.makeFolder(`${folder}/folder`);
      for (const path of [`${folder}/file`, `${folder}/folder`]) {
        await files.setModified(path, dateMs);
        await files.flush(path);
        expect((await files.stat(path)).modifiedMs).toBe(dateMs);
      }
    });

    it('examines many paths at once, and leaves out the missing', async () => {
      const present = [`${folder}/Inbox`, `${folder}/Inbox/why?`];
      await files.makeFolder(present[0]);
      await files.writeText(present[1], 'x');
      const stats = await files.statEach([`${folder}/none`, ...present, `${present[1]}/below`]);
      expect([...stats.keys()]).toEqual(present);
      for (const path of present) expect(stats.get(path)).toEqual(await files.stat(path));
      expect((await files.statEach([])).size).toBe(0);
    });

    it('resolves a change with undefined, never null', async () => {
      const [a, b, c] = ['a', 'b', 'c'].map((name) => `${folder}/in/${name}`);
      const results = [
        await files.makeFolder(`${folder}/in`),
        await files.writeText(a, 'x'),
        await files.flush(a),
        await files.copy(a, b),
        await files.rename(b, c),
        await files.setModified(c, 0),
        await files.remove(c),
      ];
      expect(results).toStrictEqual(results.map(() => undefined));
    });

    it('reports free space', async () => {
      expect(await files.freeSpace(folder)).toBeGreaterThan(0);
    });
  });
}
