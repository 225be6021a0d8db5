import { hasCode, messageOf } from '../../errors';
import { utf8 } from '../../http/bytes';
import { type Checks, expectSame, type FileBench, statOf } from './check';

const DATE_MS = 1_600_000_000_123;
// Past the tick of a disk's clock.
const TICK_MS = 30;
const ODD_NAMES = [
  'a b.txt',
  '100%.txt',
  '%20',
  'a#b?c',
  '[1] {2}|3',
  "it's & <so>",
  'é€😀',
  '.hidden',
  'ends.',
  'n'.repeat(255),
];
// The test values of FIPS 180. The last is large enough to be written and hashed in pieces.
const KNOWN_HASHES = [
  ['', 'e3b0c44298fc1c149afbf4c8996fb92427ae41e4649b934ca495991b7852b855'],
  ['abc', 'ba7816bf8f01cfea414140de5dae2223b00361a396177a9cb410ff61f20015ad'],
  ['a'.repeat(1_000_000), 'cdc76e5c9914fb9281a1c7e284d73e67f1809a48a497200e046d39ccc7112cd0'],
] as const;

const textOf = (bytes: Uint8Array) => new TextDecoder().decode(bytes);

async function expectNames({ files, folder }: FileBench, expected: string[], path = folder) {
  const sorted = (names: string[]) => names.map((name) => name.normalize()).sort();
  const listed = (await files.list(path)).map(({ name }) => name);
  expectSame('The listing', sorted(listed), sorted(expected));
  expectSame('The names', sorted(await files.names(path)), sorted(expected));
}

export const FILE_CHECKS: Checks<FileBench> = {
  async 'A rename replaces a file'(bench) {
    const { files, folder } = bench;
    await files.writeText(`${folder}/old`, 'old');
    await files.writeText(`${folder}/new`, 'newer');
    await files.setModified(`${folder}/new`, DATE_MS);
    const reader = await files.openRead(`${folder}/old`);
    try {
      await files.rename(`${folder}/new`, `${folder}/old`);
      expectSame('What an open reader gets', textOf(await reader.read(0, 10)), 'old');
    } finally {
      await reader.close();
    }
    await expectNames(bench, ['old']);
    expectSame('The content', await files.readText(`${folder}/old`), 'newer');
    expectSame('The date', (await statOf(files, `${folder}/old`)).modifiedMs, DATE_MS);
  },

  async 'Folders are renamed and removed whole'(bench) {
    const { files, folder } = bench;
    await files.makeFolder(`${folder}/a/b`);
    await files.makeFolder(`${folder}/a/b`);
    await files.writeText(`${folder}/a/b/c`, 'x');
    await files.rename(`${folder}/a`, `${folder}/z`);
    expectSame('The file inside', await files.readText(`${folder}/z/b/c`), 'x');
    await files.remove(`${folder}/z`);
    await expectNames(bench, []);
  },

  async 'What is missing is reported as missing'(bench) {
    const { files, folder } = bench;
    await files.writeText(`${folder}/file`, 'x');
    for (const path of ['none', 'none/deeper', 'file/below', 'n'.repeat(300)])
      expectSame('A look at a missing path', await files.stat(`${folder}/${path}`), null);
    const none = `${folder}/none`;
    expectSame('A missing text', await files.readText(none), null);
    await files.remove(none);
    const codeOf = (error: unknown) =>
      hasCode(error, 'not-found') ? error.code : messageOf(error);
    const expectMissing = async (call: string, work: Promise<unknown>) =>
      expectSame(
        `${call} of a missing item`,
        await work.then(() => 'success', codeOf),
        'not-found',
      );
    for (const call of ['list', 'names', 'openRead', 'readSmall', 'flush', 'hash'] as const)
      await expectMissing(call, files[call](none));
    await expectMissing('rename', files.rename(none, `${folder}/file`));
    await expectMissing('copy', files.copy(none, `${folder}/copy`));
    await expectNames(bench, ['file']);
    expectSame('The file beside it', await files.readText(`${folder}/file`), 'x');
  },

  async 'Files and folders keep a date'({ files, folder }) {
    await files.writeText(`${folder}/file`, 'x');
    await files.makeFolder(`${folder}/folder`);
    for (const kind of ['file', 'folder']) {
      await files.setModified(`${folder}/${kind}`, DATE_MS);
      expectSame(
        `A ${kind}'s date`,
        (await statOf(files, `${folder}/${kind}`)).modifiedMs,
        DATE_MS,
      );
    }
  },

  async 'An edit or a new name shows in the change time'({ files, folder, pause }) {
    async function writeDated(text: string) {
      await files.writeText(`${folder}/a`, text);
      await files.setModified(`${folder}/a`, DATE_MS);
      return (await statOf(files, `${folder}/a`)).changedMs;
    }
    const [ofFile, ofFolder] = [await writeDated('one'), (await statOf(files, folder)).changedMs];
    await pause(TICK_MS);
    expectSame("The file's change time rose", (await writeDated('two')) > ofFile, true);
    await files.writeText(`${folder}/b`, '');
    expectSame(
      "The folder's change time rose",
      (await statOf(files, folder)).changedMs > ofFolder,
      true,
    );
  },

  async 'An identity follows a rename'({ files, folder }) {
    await files.makeFolder(`${folder}/a`);
    await files.writeText(`${folder}/a/old`, 'x');
    await files.writeText(`${folder}/new`, 'x');
    const identities = (...paths: string[]) =>
      Promise.all(paths.map(async (path) => (await statOf(files, `${folder}/${path}`)).identity));
    const [ofFolder, ofOld, ofNew] = await identities('a', 'a/old', 'new');
    expectSame('Different identities of three items', new Set([ofFolder, ofOld, ofNew]).size, 3);
    await files.rename(`${folder}/a`, `${folder}/b`);
    expectSame('Identities after a rename', await identities('b', 'b/old'), [ofFolder, ofOld]);
    await files.rename(`${folder}/new`, `${folder}/b/old`);
    expectSame("A replacement's identity", await identities('b/old'), [ofNew]);
  },

  async 'A name can change its case'(bench) {
    const { files, folder } = bench;
    await files.writeText(`${folder}/a`, 'x');
    await files.rename(`${folder}/a`, `${folder}/a`);
    await files.rename(`${folder}/a`, `${folder}/A`);
    await expectNames(bench, ['A']);
    expectSame('The content', await files.readText(`${folder}/A`), 'x');
    return `Storage ${(await files.stat(`${folder}/a`)) ? 'ignores case' : 'tells cases apart'}`;
  },

  async 'Odd names are kept'(bench) {
    const { files, folder } = bench;
    for (const odd of ODD_NAMES) {
      const path = `${folder}/${odd}/${odd}`;
      await files.makeFolder(`${folder}/${odd}`);
      const writer = await files.openWrite(path);
      await writer.write(utf8(odd));
      const sha256 = await writer.finish();
      await expectNames(bench, [odd], `${folder}/${odd}`);
      expectSame('The content', await files.readText(path), odd);
      expectSame(`The checksum of ${odd}`, await files.hash(path), sha256);
    }
    await expectNames(bench, ODD_NAMES);
  },

  async 'Copies and clones outlive their source'({ files, folder }) {
    await files.writeText(`${folder}/a`, 'first');
    await files.copy(`${folder}/a`, `${folder}/copy`);
    await files.writeText(`${folder}/a`, 'two');
    const isCloned = await files.clone(`${folder}/a`, `${folder}/clone`);
    await files.remove(`${folder}/a`);
    expectSame('The copy', await files.readText(`${folder}/copy`), 'first');
    expectSame('The clone', await files.readText(`${folder}/clone`), isCloned ? 'two' : null);
    if (!isCloned) return 'Storage has no clones';
  },

  async 'SHA-256 gives known values'({ files, folder }) {
    for (const [text, sha256] of KNOWN_HASHES) {
      const [path, bytes] = [`${folder}/${text.length}`, utf8(text)];
      const writer = await files.openWrite(path);
      for (let at = 0; at < bytes.length; at += 60_000)
        await writer.write(bytes.slice(at, at + 60_000));
      expectSame(`${text.length} bytes as written`, await writer.finish(), sha256);
      expectSame(`${text.length} bytes as read`, await files.hash(path), sha256);
    }
  },

  async 'Free space is known'({ files, folder }) {
    const bytes = await files.freeSpace(folder);
    if (!(bytes > 0)) throw new Error(`Free space: saw ${bytes}`);
    return `${Math.round(bytes / 1e6)} MB`;
  },
};
