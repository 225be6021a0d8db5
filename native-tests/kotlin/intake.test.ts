import { execFileSync } from 'node:child_process';
import { randomBytes } from 'node:crypto';
import fs from 'node:fs';

import { device } from '../../testing/phone/device';
import { foreignFile } from '../../testing/phone/phoneApp';
import { android, startAndroid } from './android';

const URI = 'content://provider/1';
const FILE_DATE = 1_500_000_000_000;

let kotlin, controls, destination;

beforeAll(async () => {
  await startAndroid();
  ({ kotlin, controls } = android);
});

beforeEach(() => {
  destination = `${fs.mkdtempSync(`${device.home}/job-`)}/0.item`;
});

it('describes an intent, with one value or several under a key', async () => {
  const shareId = await controls.openSheet('sheet', {
    type: '*/*',
    extras: { SUBJECT: 'Title', TEXT: 'Words', STREAM: ['content://a', 'content://b'] },
    clip: [{ text: 'Words' }, { uri: 'content://a' }],
  });
  expect(await kotlin.describeIntent(shareId)).toEqual({
    type: '*/*',
    subject: 'Title',
    texts: ['Words'],
    streams: ['content://a', 'content://b'],
    clipTexts: ['Words'],
    clipUris: ['content://a'],
  });
});

it('keeps the answers of a provider that refuses one question, and logs the refusal', async () => {
  controls.provide(URI, { type: 'image/png', columns: { _display_name: 'a.png' } });
  expect(await kotlin.describeContent(URI)).toEqual({
    name: 'a.png',
    size: null,
    mimeType: 'image/png',
  });
  expect(controls.take('logged')).toEqual([expect.stringContaining('_size')]);
});

it.each([
  ['a document', { last_modified: '1600000000123' }, 1_600_000_000_123],
  ['a gallery item', { date_modified: '1600000000' }, 1_600_000_000_000],
  ['a provider that does not know', { last_modified: '0' }, FILE_DATE],
  ['a provider with no table', null, FILE_DATE],
])('keeps the date of %s', async (_kind, columns, date) => {
  const file = foreignFile('a.png', 'picture');
  fs.utimesSync(file, new Date(FILE_DATE), new Date(FILE_DATE));
  controls.provide(URI, { file, columns });
  await kotlin.copyUri(URI, destination);
  expect(kotlin.stat(destination)).toMatchObject({ size: 7, modifiedMs: date });
});

describe('a pipe', () => {
  function providePipe(details) {
    const file = `${destination}.pipe`;
    execFileSync('mkfifo', [file]);
    controls.provide(URI, { file, ...details });
    return file;
  }
  const copyOf = (bytes, details) => {
    const file = providePipe(details);
    return Promise.all([kotlin.copyUri(URI, destination), fs.promises.writeFile(file, bytes)]);
  };

  it.each([null, '-1', '0', '1000', '3000000'])(
    'of declared size %s is copied whole',
    async (size) => {
      const bytes = randomBytes(3_000_000);
      await copyOf(bytes, { columns: { _size: size } });
      expect(fs.readFileSync(destination).equals(bytes)).toBe(true);
    },
  );

  it.each([
    [1000, { columns: { _size: '50000000' } }],
    [0, { columns: { _size: '50000000' } }],
    [1000, { length: 1001 }],
  ])('that ends after %i bytes of %j fails, and leaves nothing', async (sent, details) => {
    await expect(copyOf(Buffer.alloc(sent), details)).rejects.toThrow(
      'before it had sent the whole',
    );
    expect(fs.existsSync(destination)).toBe(false);
  });

  it("is held to its descriptor's length before the provider's size", async () => {
    await copyOf(Buffer.alloc(1000), { length: 1000, columns: { _size: '2000' } });
    expect(fs.statSync(destination).size).toBe(1000);
  });

  it('is not copied when the stop comes before it has opened', async () => {
    const file = providePipe({});
    const copying = kotlin.copyUri(URI, destination);
    await kotlin.stopCopy(destination);
    await Promise.all([expect(copying).rejects.toThrow(), fs.promises.writeFile(file, '')]);
    expect(fs.existsSync(destination)).toBe(false);
  });
});

it('takes no notice of a stop that comes too late, when that path is used again', async () => {
  controls.provide(URI, { file: foreignFile('a', 'whole') });
  await kotlin.copyUri(URI, destination);
  await kotlin.stopCopy(destination);
  fs.rmSync(destination);
  await kotlin.copyUri(URI, destination);
  expect(fs.readFileSync(destination, 'utf8')).toBe('whole');
});

it('believes a regular file over its declared size', async () => {
  controls.provide(URI, { file: foreignFile('a', 'edited'), columns: { _size: '50000000' } });
  await kotlin.copyUri(URI, destination);
  expect(fs.readFileSync(destination, 'utf8')).toBe('edited');
});

it.each([
  '/dev/ashmem',
  '/dev/ashmem5f2c-41d7',
  '/dev/ashmem/photo (deleted)',
  '/memfd:a (deleted)',
])('copies what a provider shares from memory, as %s', async (opensAs) => {
  controls.provide(URI, { file: foreignFile('a', 'picture'), opensAs });
  await kotlin.copyUri(URI, destination);
  expect(fs.readFileSync(destination, 'utf8')).toBe('picture');
});

it('refuses any other device', async () => {
  controls.provide(URI, { file: foreignFile('a', ''), opensAs: '/dev/zero' });
  await expect(kotlin.copyUri(URI, destination)).rejects.toMatchObject({ code: 'EPRIVATE' });
});

it('refuses private storage, by any route', async () => {
  const file = `${device.home}/data/secret`;
  fs.writeFileSync(file, 'private');
  fs.symlinkSync(file, `${device.home}/link`);
  controls.provide(URI, { file });
  for (const uri of [`file://${file}`, `file://${device.home}/link`, URI]) {
    await expect(kotlin.copyUri(uri, destination)).rejects.toMatchObject({ code: 'EPRIVATE' });
  }
  expect(fs.existsSync(destination)).toBe(false);
});

it('reports a URI that leads nowhere as missing', () =>
  expect(kotlin.copyUri('content://gone/1', destination)).rejects.toMatchObject({
    code: 'ENOENT',
  }));
