import * as fc from 'fast-check';

import { createMemoryPorts } from '../../../platform/memory/ports';
import {
  capture,
  openTestLibrary,
  readAll,
  readEverything,
  upload,
} from '../../../testing/storage/library';
import { isWithin, parentOf, rebase } from '../paths';

// Each round runs a few operations at once. Afterwards the library must hold what some order of them
// gives: all that were acknowledged, none that were refused, and any of those that a kill cut short.

const ROOT = '/local/files';
const REPLACE = { onConflict: 'replace' };
const FOLDERS = ['/d', '/D', '/e', '/d/sub'];

const folder = fc.constantFrom(...FOLDERS);
const file = fc
  .tuple(
    fc.constantFrom('', '/d', '/d', '/e', '/e', '/d/sub'),
    fc.constantFrom('a', 'a', 'A', 'b', 'b.part', 'c.tmp'),
  )
  .map((parts) => parts.join('/'));
const item = fc.oneof({ arbitrary: file, weight: 3 }, folder);
// Few contents, two of one size, so that most uploads are duplicates.
const content = fc.constantFrom('one', 'one', 'one', 'two', 'three', '');
const op = (kind, weight, fields) => ({
  weight,
  arbitrary: fc.record({ kind: fc.constant(kind), ...fields }),
});
const operation = fc.oneof(
  op('upload', 10, { path: file, content }),
  op('share', 2, { path: fc.constant('/e'), content }),
  op('createFolder', 3, { path: folder }),
  op('move', 5, { path: item, to: item }),
  op('copy', 2, { path: item, to: item }),
  op('remove', 3, { path: item }),
  op('list', 2, { path: folder }),
  op('read', 2, { path: file }),
  op('catchUp', 1, {}),
);
const outsideChange = fc.oneof(
  op('outsideEdit', 1, { path: file }),
  op('outsideRemove', 1, { path: item }),
  op('outsideRename', 1, { path: file, to: fc.constantFrom('/z', '/e/z') }),
  op('outsideRename', 2, { path: folder, to: fc.constantFrom('/e', '/d', '/f', '/e/sub') }),
);
const round = fc.record({
  operations: fc.array(operation, { minLength: 1, maxLength: 3 }),
  outside: fc.option(outsideChange, { freq: 2 }),
  fault: fc.constantFrom(null, null, null, null, null, 'kill', 'cut', 'cut', 'full'),
  at: fc.nat(60),
  isChecked: fc.boolean(),
  drifting: fc.array(item, { maxLength: 4 }),
});

const below = (files, path) => Object.entries(files).filter(([key]) => isWithin(key, path));
const without = (files, path) =>
  Object.fromEntries(Object.entries(files).filter(([key]) => !isWithin(key, path)));
const placed = (files, entries, from, to) => ({
  ...without(files, to),
  ...Object.fromEntries(entries.map(([key, text]) => [rebase(key, from, to), text])),
});
const keyOf = (value) => JSON.stringify(Object.entries(value).sort());

/** The steps of an operation. Each gives the files after it, or null if it cannot happen then. */
function stepsOf({ kind, path, to, content: text, name, result, isDone }, mayBeLost) {
  const moving = (files) => placed(without(files, path), below(files, path), path, to);
  const steps = {
    upload: [(files) => ({ ...files, [path]: text })],
    share: [
      (files) => {
        if (result?.entry.path.startsWith('/Recovered/')) return files;
        if (result?.outcome === 'skipped') return files[result.entry.path] === text ? files : null;
        return { ...files, [`${path}/${name}`]: text };
      },
    ],
    move: [moving],
    copy: [
      (files, memo) => ((memo[name] = below(files, path)), files),
      (files, memo) => placed(files, memo[name], path, to),
    ],
    remove: [(files) => without(files, path)],
    list: [
      (files) => {
        const listed = result?.filter(({ isFolder }) => !isFolder).map((entry) => entry.path) ?? [];
        const due = Object.keys(files).filter(
          (key) => parentOf(key) === path && !mayBeLost(files[key]),
        );
        return !isDone || due.every((key) => listed.includes(key)) ? files : null;
      },
    ],
    read: [(files) => (!isDone || files[path] === result ? files : null)],
    outsideEdit: [(files) => ({ ...files, [path]: result })],
    outsideRemove: [(files) => without(files, path)],
    outsideRename: [moving],
  };
  return steps[kind] ?? [];
}

function* interleavings(files, threads, memo = {}) {
  if (threads.every(({ steps, isOptional }) => steps.length === 0 || isOptional)) yield files;
  for (const [index, { steps }] of threads.entries()) {
    const own = { ...memo };
    const next = steps[0]?.(files, own);
    if (next) yield* interleavings(next, threads.with(index, { steps: steps.slice(1) }), own);
  }
}

async function play(rounds, canClone, seed) {
  const random = (limit) => (seed = (seed * 48271) % 2147483647) % limit;
  const dawdle = async (most) => {
    for (let turns = random(most); turns > 0; turns -= 1) await null;
  };
  const ports = createMemoryPorts();
  const { files: disk } = ports;
  disk.canClone = canClone;
  const notices = [];
  let library, run;
  let shares = 0;
  let candidates = [{}];

  async function launch() {
    const own = (run = { callsLeft: Infinity, onLastCall() {}, isDead: false });
    const mortal = (port) =>
      new Proxy(port, {
        get:
          (_, name) =>
          async (...args) => {
            await dawdle(random(8) === 0 ? 400 : 20);
            if ((own.callsLeft -= 1) === -1) own.onLastCall();
            if (own.isDead) return new Promise(() => {});
            const result = await port[name](...args);
            await dawdle(20);
            return result;
          },
      });
    ({ library } = await openTestLibrary(
      { ...ports, files: mortal(disk), keyValue: mortal(ports.keyValue) },
      notices,
    ));
  }

  const actions = {
    upload: ({ path, content: text }) => upload(library, path, text),
    share: ({ path, name, content: text }) => capture(library, name, text, { folder: path }),
    createFolder: ({ path }) => library.createFolder(path),
    move: ({ path, to }) => library.move(path, to, REPLACE),
    copy: ({ path, to }) => library.copy(path, to, REPLACE),
    remove: ({ path }) => library.remove(path),
    list: ({ path }) => library.list(path),
    read: ({ path }) => readAll(library, path),
    catchUp: () => library.catchUp(),
  };

  /** Happens at one instant, and only where the disk allows it. */
  async function changeFromOutside(change, destroyed) {
    const [from, to] = [ROOT + change.path, ROOT + change.to];
    const texts = disk.paths(from).map((path) => disk.get(from + path).toString());
    if (change.kind === 'outsideRename') {
      const isTaken = (files) =>
        Object.keys(files).some((key) => isWithin(key.toLowerCase(), change.to));
      if (candidates.some(isTaken) || from === to || (change.to === '/d' && disk.has(`${ROOT}/D`)))
        return;
      if (
        disk.has(to) ||
        !disk.has(from) ||
        !disk.has(parentOf(to)) ||
        disk.get(parentOf(to)) ||
        isWithin(to, from)
      )
        return;
      void disk.rename(from, to);
      disk.flushLineage(to);
    } else if (change.kind === 'outsideRemove' && disk.has(from)) {
      void disk.remove(from);
    } else if (change.kind === 'outsideEdit' && disk.get(from)?.length) {
      disk.edit(from, (change.result = texts[0].toUpperCase()));
    } else return;
    disk.flushLineage(from);
    if (change.kind !== 'outsideRename') destroyed.push(...texts);
    change.isDone = true;
  }

  await launch();
  for (const path of ['/d', '/e']) await library.createFolder(path);
  for (const { fault, at, isChecked, drifting, ...drawn } of rounds) {
    const operations = drawn.operations.map((one) => ({ ...one, name: `share ${(shares += 1)}` }));
    // Two programs that change one path at one moment can overwrite each other on any disk.
    const pathsOf = ({ path, to }) => [path, to].filter(Boolean).map((one) => one.toLowerCase());
    const overlaps = (one) =>
      pathsOf(one).some((a) =>
        pathsOf(drawn.outside).some((b) => isWithin(a, b) || isWithin(b, a)),
      );
    const outside = drawn.outside && !operations.some(overlaps) ? { ...drawn.outside } : null;
    const destroyed = [];

    const struck = new Promise((resolve) => {
      run.callsLeft = fault ? at : Infinity;
      run.onLastCall = () =>
        fault === 'full' ? (disk.capacity = disk.usedBytes) : resolve((run.isDead = true));
    });
    const finish = (one) => (result) => run.isDead || Object.assign(one, { result, isDone: true });
    const refuse = (one) => (error) => {
      if (error.name !== 'AppError' || (error.code === 'failed' && !outside)) throw error;
      one.isRefused = !run.isDead && error.code !== 'failed';
    };
    const work = operations.map((one) =>
      dawdle(200)
        .then(() => actions[one.kind](one))
        .then(finish(one), refuse(one)),
    );
    const changing = outside && dawdle(1500).then(() => changeFromOutside(outside, destroyed));
    // Android's storage can move a change time with no edit.
    const drifts = drifting.map((path) => dawdle(1500).then(() => disk.drift(ROOT + path)));
    await Promise.race([Promise.all(work), struck]);
    await Promise.all([changing, ...drifts]);
    run.callsLeft = Infinity;
    if (fault === 'kill' || fault === 'cut') {
      run.isDead = true;
      await new Promise(setImmediate);
      // After a kill the system goes on to write everything.
      const share = fault === 'kill' ? 3 : random(3);
      ports.cutPower(() => random(3) < share);
      await launch();
    }
    disk.capacity = Infinity;

    // The one way to lose acknowledged bytes: the original is destroyed from outside, and there is no spare.
    const isSpareless = (text) =>
      !canClone || operations.some((one) => one.kind === 'upload' && one.content === text);
    const mayBeLost = (text) => destroyed.includes(text) && isSpareless(text);
    const happened = [
      ...operations.filter((one) => !one.isRefused),
      ...(outside?.isDone ? [outside] : []),
    ];
    const threads = happened.map((one) => ({
      steps: stepsOf(one, mayBeLost),
      isOptional: !one.isDone,
    }));
    const next = candidates.flatMap((files) => [...interleavings(files, threads)]);
    candidates = [...new Map(next.map((files) => [keyOf(files), files])).values()];

    const cutShort = operations.filter(
      (one) => one.kind === 'remove' && !one.isDone && !one.isRefused,
    );
    const isDestructive = outside?.isDone && outside.kind !== 'outsideRename';
    if (
      !isChecked &&
      !isDestructive &&
      cutShort.length === 0 &&
      candidates.length === 1 &&
      drawn.operations !== rounds.at(-1).operations
    )
      continue;

    if (isDestructive || cutShort.length > 0) await library.catchUp();
    const found = await readEverything(library);
    const wasTold = notices.splice(0).some((notice) => notice.includes('held their content'));
    const isExcused = ([path, text]) =>
      !(path in found) &&
      ((wasTold && mayBeLost(text)) || cutShort.some((one) => isWithin(path, one.path)));
    const expected = candidates.map((files) =>
      Object.fromEntries(Object.entries(files).filter((entry) => !isExcused(entry))),
    );
    expect(expected).toContainEqual(without(found, '/Recovered'));
    if (await library.stat('/Recovered')) await library.remove('/Recovered');
    candidates = [without(found, '/Recovered')];
  }
  run.isDead = true;
}

it('keeps every acknowledged file through concurrent work, outside changes, kills, power cuts and a full disk', async () => {
  const rounds = fc.array(round, { minLength: 1, maxLength: 30, size: 'max' });
  await fc.assert(
    fc.asyncProperty(rounds, fc.boolean(), fc.integer({ min: 1, max: 2 ** 30 }), play),
    {
      seed: 4918,
      numRuns: 250,
    },
  );
});
