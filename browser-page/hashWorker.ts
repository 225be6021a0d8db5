// The page is not a secure context, so the browser's own SHA-256 is out of reach.
import { createSHA256 } from 'hash-wasm';

import { messageOf } from '../core/errors';
import { readPicked } from './changedFiles';

export type HashNews = { hashedBytes: number } | { sha256: string } | { failure: string };

const ready = createSHA256();
const tell = (news: HashNews) => postMessage(news);

async function sha256Of(file: Blob): Promise<string> {
  const hasher = (await ready).init();
  let hashedBytes = 0;
  await readPicked(file, (piece) => {
    hasher.update(piece);
    tell({ hashedBytes: (hashedBytes += piece.length) });
  });
  return hasher.digest('hex');
}

addEventListener('message', ({ data }: MessageEvent<Blob>) => {
  sha256Of(data).then(
    (sha256) => tell({ sha256 }),
    (error: unknown) => tell({ failure: messageOf(error) }),
  );
});
