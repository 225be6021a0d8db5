import { execFileSync } from 'node:child_process';
import fs from 'node:fs';
import { Readable } from 'node:stream';
import { pipeline } from 'node:stream/promises';

import { receiveAndroidShare } from '../../platform/phone/share/androidShare';
import { device } from '../../testing/phone/device';
import { filesOnDisk, foreignFile, launch } from '../../testing/phone/phoneApp';
import { photo, reachPhase, runSheet } from '../../testing/sharing/shares';
import { android, startAndroid } from './android';

const URI = 'content://gallery/1';

beforeEach(async () => {
  await startAndroid();
  android.controls.provide(URI, {
    file: foreignFile('1', photo(1)),
    columns: { _display_name: 'why?.png', date_modified: '1000000000' },
  });
});

async function share(
  app,
  activity: string,
  intent: object = { type: 'image/png', extras: { STREAM: URI } },
) {
  const shareId = await android.controls.openSheet(activity, intent);
  return app.openShare(await receiveAndroidShare(shareId));
}

it('saves a shared photo with its date, and skips it the second time', async () => {
  const { app } = await launch();
  expect((await runSheet(await share(app, 'first'))).message).toBe('Saved to /Inbox');
  expect((await runSheet(await share(app, 'second'))).message).toBe('Skipped – already saved');
  expect(filesOnDisk()).toEqual({ 'Inbox/why_.png': photo(1) });
  expect((await app.api.describe('/Inbox/why_.png')).modifiedMs).toBe(1e12);
});

it('saves a share whose sheet is removed from Recents, and says so', async () => {
  const { app } = await launch();
  await reachPhase(await share(app, 'sheet'), 'choosing');
  await android.controls.removeTask('sheet');
  await app.close();
  const { app: later } = await launch();
  expect(filesOnDisk()).toEqual({ 'Inbox/why_.png': photo(1) });
  expect(later.getState().notices).toMatchObject([
    { message: expect.stringContaining('interrupted') },
  ]);
});

function providePipe(size: number) {
  const file = `${device.home}/pipe`;
  execFileSync('mkfifo', [file]);
  android.controls.provide(URI, { file, columns: { _display_name: 'a.mp4', _size: `${size}` } });
  return file;
}

it('names a stream that ended short as not saved', async () => {
  const { app } = await launch();
  const sending = fs.promises.writeFile(providePipe(50_000_000), Buffer.alloc(1000));
  const [verdict] = await Promise.all([runSheet(await share(app, 'sheet')), sending]);
  expect(verdict.failures).toEqual([
    { name: 'a.mp4', reason: 'The sharing app stopped before it had sent the whole file' },
  ]);
  expect(filesOnDisk()).toEqual({});
});

it('stops reading a 4 GB stream at Cancel', async () => {
  const { app } = await launch();
  const pipe = providePipe(4096 * 2 ** 20);
  const session = await share(app, 'sheet');
  let sentMegabytes = 0;
  async function* video() {
    for (; sentMegabytes < 64; sentMegabytes += 1) {
      if (sentMegabytes === 4) await session.end('cancelled');
      yield Buffer.alloc(2 ** 20);
    }
  }
  const sending = pipeline(
    Readable.from(video(), { highWaterMark: 1 }),
    fs.createWriteStream(pipe),
  );
  await expect(sending).rejects.toMatchObject({ code: 'EPIPE' });
  expect(filesOnDisk()).toEqual({});
});

it('saves a link whose preview icon has no type as one .webloc', async () => {
  const { app } = await launch();
  const clip = [{ uri: 'content://browser/icon' }];
  const intent = { type: 'text/plain', extras: { TEXT: 'https://example.com/' }, clip };
  expect((await runSheet(await share(app, 'sheet', intent))).message).toBe('Saved to /Inbox');
  expect(Object.keys(filesOnDisk())).toEqual([expect.stringMatching(/\.webloc$/)]);
});
