import { createHash, randomBytes } from 'node:crypto';
import { setTimeout as sleep } from 'node:timers/promises';

import { FILE_CHECKS } from '../../core/diagnostics/checks/fileChecks';

const sha256 = (bytes) => createHash('sha256').update(bytes).digest('hex');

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

    it.each(Object.entries(FILE_CHECKS))('%s', async (_, check) => {
      await expect(check({ files, folder, pause: sleep }).then(() => 'passed')).resolves.toBe(
        'passed',
      );
    });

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
  });
}
