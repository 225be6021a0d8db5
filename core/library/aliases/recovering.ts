import { filetypeextension } from 'magic-bytes.js';

import type { Held } from '../lock';
import { isLasting, nameOf } from '../paths';
import { RECOVERED_NOTICE } from '../places';
import { Outdated } from '../retrying';
import type { Alias } from '../tables/aliasTable';
import type { Keeper } from './keeper';
import { bringSpareIn, withSpareCopy } from './restoring';

const SIGNATURE_BYTES = 4096;

async function nameByContent({ files }: Keeper, location: string, sha256: string): Promise<string> {
  const reader = await files.openRead(location);
  const [extension] = filetypeextension(
    await reader.read(0, SIGNATURE_BYTES).finally(() => reader.close()),
  );
  return `File ${sha256.slice(0, 8)}${extension ? `.${extension}` : ''}`;
}

/** A spare that no alias points to goes if the library holds its content, and to /Recovered if not. */
export async function settleSpares(keeper: Keeper, dropped: Alias[]): Promise<void> {
  const { table, spares, duplicates, places, files, lock, events, log } = keeper;
  const lastAliases = new Map(dropped.map((alias) => [alias.sha256, alias]));
  const recovered: string[] = [];
  const discard = (held: Held, sha256: string) =>
    table.by.sha256.has(sha256) ? undefined : spares.discard(held, [sha256]);

  const settle = async (sha256: string) => {
    const stat = await files.stat(spares.locate(sha256));
    if (!stat) return;
    const content = { sha256, size: stat.size };
    const last = lastAliases.get(sha256);
    const search = await duplicates.search(content, isLasting);
    const recover = async (location: string) => {
      const name = last ? nameOf(last.path) : await nameByContent(keeper, location, sha256);
      await lock.run(async (held) => {
        if (table.by.sha256.has(sha256) || !(await files.stat(spares.locate(sha256)))) return;
        await search.confirm(held);
        const path = await places.recoveryPath(held, name);
        await bringSpareIn(keeper, held, location, path, content);
        recovered.push(path);
        await discard(held, sha256);
      });
    };
    if (!search.proof && (await withSpareCopy(keeper, sha256, recover, (last ?? stat).modifiedMs)))
      return;
    await lock.run(async (held) => {
      await search.confirm(held);
      if ((await files.stat(spares.locate(sha256)))?.identity === stat.identity)
        await discard(held, sha256);
    });
  };

  for (const sha256 of (await spares.list()).keys()) {
    if (table.by.sha256.has(sha256)) continue;
    // Whatever goes wrong, the spare stays for the next repair.
    await settle(sha256).catch((error: unknown) => {
      if (!(error instanceof Outdated)) log.error('Settling a spare', error);
    });
  }
  if (recovered.length > 0) await events.onNotice(RECOVERED_NOTICE, recovered);
}
