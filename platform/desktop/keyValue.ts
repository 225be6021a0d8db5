import fs from 'node:fs';

import { Mutex } from 'async-mutex';

import type { KeyValuePort } from '../../core/ports';
import { forEachInSlices } from './clock';
import { draftOf, flush } from './durable';
import { translating } from './systemErrors';

const ENDING = '.json';

/** One file for each key, replaced by a rename. */
export function createDesktopKeyValue(folder: string): KeyValuePort {
  // Calls let others run while they work, yet must take effect in the order in which they came.
  const turns = new Mutex();
  const pathOf = (key: string) => `${folder}/${key}${ENDING}`;

  async function read(prefix: string) {
    const values = new Map<string, string>();
    await forEachInSlices(await fs.promises.readdir(folder), (name) => {
      if (!name.startsWith(prefix) || !name.endsWith(ENDING)) return;
      values.set(name.slice(0, -ENDING.length), fs.readFileSync(`${folder}/${name}`, 'utf8'));
    });
    return values;
  }

  /** Every value is written before any is replaced, so a full disk changes nothing. */
  async function store(values: Map<string, string>) {
    const paths = [...values.keys()];
    try {
      await forEachInSlices(values, ([path, value]) => fs.writeFileSync(draftOf(path), value));
      for (const path of paths) await flush(draftOf(path));
      await forEachInSlices(paths, (path) => fs.renameSync(draftOf(path), path));
    } catch (error) {
      await forEachInSlices(paths, (path) => fs.rmSync(draftOf(path), { force: true }));
      throw error;
    }
  }

  async function write(changes: Map<string, string | null>) {
    const stored = new Map<string, string>();
    const removed: string[] = [];
    for (const [key, value] of changes) {
      if (value === null) removed.push(pathOf(key));
      else stored.set(pathOf(key), value);
    }
    await store(stored);
    await forEachInSlices(removed, (path) => fs.rmSync(path, { force: true }));
    await flush(folder);
  }

  return {
    read: translating((prefix) => turns.runExclusive(() => read(prefix))),
    write: translating((changes) => {
      const asOfNow = new Map(changes);
      return turns.runExclusive(() => write(asOfNow));
    }),
  };
}
