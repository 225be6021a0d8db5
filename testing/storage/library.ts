import { openLibrary } from '../../core/library/openLibrary';
import { createMemoryPorts } from '../../platform/memory/ports';

/** Each notice is its message, then its items, a line each. The checks at launch are still running. */
export const launchTestLibrary = (ports, notices: string[] = []) =>
  openLibrary(ports, 'local', ports.storage.local, {
    onChange() {},
    onFolderMoved() {},
    onIndexChange() {},
    onNotice: (message, items = []) => void notices.push([message, ...items].join('\n')),
  });

export async function openTestLibrary(ports = createMemoryPorts(), notices: string[] = []) {
  const library = await launchTestLibrary(ports, notices);
  await library.ready;
  return { ports, library, notices };
}

export async function stage(library, content) {
  const incoming = await library.receive();
  await incoming.write(Buffer.from(content));
  return incoming.finish();
}

async function withStaged(library, content, admit) {
  const incoming = await library.receive();
  try {
    await incoming.write(Buffer.from(content));
    return await admit(await incoming.finish());
  } finally {
    await incoming.discard();
  }
}

export const upload = (library, path, content, request = {}) =>
  withStaged(library, content, (file) =>
    library.upload(file, { path, policy: 'skip', ...request }),
  );

export const capture = (library, name, content, request = {}) =>
  withStaged(library, content, (file) =>
    library.capture(file, { folder: '/Inbox', name, policy: 'skip', ...request }),
  );

export async function readAll(library, path) {
  const { entry, reader } = await library.open(path);
  try {
    return Buffer.from(await reader.read(0, entry.size)).toString();
  } finally {
    await reader.close();
  }
}

/** Every file and alias that listings show, as text by path. */
export async function readEverything(library, folder = '/') {
  const contents = {};
  for (const { path, isFolder } of await library.list(folder)) {
    Object.assign(
      contents,
      isFolder ? await readEverything(library, path) : { [path]: await readAll(library, path) },
    );
  }
  return contents;
}

/** Uploads in order, making folders on the way, so that a repeated content becomes an alias. */
export async function fill(library, contents: Record<string, string>) {
  for (const [path, content] of Object.entries(contents)) {
    await library.ensureFolder(path.slice(0, path.lastIndexOf('/')) || '/');
    await upload(library, path, content);
  }
}

/** The library's real files on a memory disk, as text by path. */
export function storedFiles(ports, root = ports.storage.local.root) {
  return Object.fromEntries(
    ports.files.paths(root).map((path) => [path, ports.files.get(root + path).toString('latin1')]),
  );
}
