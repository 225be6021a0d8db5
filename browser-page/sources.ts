// From what was picked or dropped to a list of uploads.
import { Folder } from './folders';
import type { Upload } from './types';

const UNREADABLE = 'This computer could not read it. If it has changed or moved, add it again.';
const ILLEGIBLE =
  'The browser cannot read this name, as it is not in UTF-8. Rename it, then add it.';

function fileUpload(folder: Folder, file: File): Upload {
  return { folder, label: folder.label + file.name, file };
}

export function pickedUploads(files: File[], here: Folder): Upload[] {
  const folders = new Map<string, Folder>();
  function step(parent: Folder, name: string) {
    const folder = folders.get(parent.label + name) ?? new Folder(parent, name);
    folders.set(parent.label + name, folder);
    return folder;
  }
  return files.map((file) => {
    const folder = file.webkitRelativePath.split('/').slice(0, -1).reduce(step, here);
    return fileUpload(folder, file);
  });
}

async function childrenOf(directory: FileSystemDirectoryEntry): Promise<FileSystemEntry[]> {
  const reader = directory.createReader();
  const children = [];
  // Each call gives a hundred or so.
  for (;;) {
    const more = await new Promise<FileSystemEntry[]>((...ends) => reader.readEntries(...ends));
    if (more.length === 0) return children;
    children.push(...more);
  }
}

async function uploadsIn(entry: FileSystemEntry, parent: Folder): Promise<Upload[]> {
  if (entry.name === '') return [{ folder: parent, label: `${parent.label}…`, problem: ILLEGIBLE }];
  try {
    if (entry.isFile) {
      const file = await new Promise<File>((...ends) =>
        (entry as FileSystemFileEntry).file(...ends),
      );
      return [fileUpload(parent, file)];
    }
    const folder = new Folder(parent, entry.name);
    const children = await childrenOf(entry as FileSystemDirectoryEntry);
    if (children.length === 0) return [{ folder, label: folder.label }];
    return (await Promise.all(children.map((child) => uploadsIn(child, folder)))).flat();
  } catch (error) {
    console.error(`Reading ${entry.fullPath}`, error);
    return [{ folder: parent, label: parent.label + entry.name, problem: UNREADABLE }];
  }
}

/** To be called within the drop event, after which the browser empties `items`. */
export async function droppedUploads(items: DataTransferItemList, here: Folder): Promise<Upload[]> {
  const reading = Array.from(items, async (item) => {
    const entry = item.webkitGetAsEntry();
    if (entry?.isDirectory) return uploadsIn(entry, here);
    const file = item.getAsFile();
    return file ? [fileUpload(here, file)] : [];
  });
  return (await Promise.all(reading)).flat();
}
