import { ROOT } from '../core/library/paths';
import { type Manifest, MANIFEST_HEADER, type Receipt } from '../core/webdav/page/api';
import { CHANGED, endsEarly, hasChanged } from './changedFiles';
import { type Care, type Phone, Refusal } from './Phone';
import type { FileUpload, Watch } from './types';

/** With a checksum, the phone is offered that in place of the bytes. */
export interface Item {
  upload: FileUpload;
  folder: string;
  sha256?: string;
}

class ChangedFiles extends Error {
  constructor(readonly items: Item[]) {
    super(CHANGED);
  }
}

function pack(items: Item[]) {
  const digits = crypto.getRandomValues(new Uint8Array(32));
  const id = Array.from(digits, (byte) => (byte % 16).toString(16)).join('');
  const files = items.map(({ upload: { file }, folder, sha256 }) => {
    // A phone holds no date before 1970.
    const modifiedMs = Math.max(file.lastModified, 0);
    return { folder, name: file.name, size: file.size, modifiedMs, sha256 };
  });
  const manifest = new Blob([JSON.stringify({ id, files } satisfies Manifest)]);
  const contents = items.flatMap(({ upload, sha256 }) => (sha256 ? [] : [upload.file, id]));
  const headers = { [MANIFEST_HEADER]: String(manifest.size) };
  return { id, headers, body: new Blob([manifest, ...contents]) };
}

async function changedAmong(items: Item[], test: typeof hasChanged): Promise<Item[]> {
  const sent = items.filter(({ sha256 }) => !sha256);
  const answers = await Promise.all(sent.map(({ upload }) => test(upload.file)));
  return sent.filter((_, at) => answers[at]);
}

async function sendWhole(phone: Phone, items: Item[], watch: Watch): Promise<Receipt[]> {
  const { signal, onProgress } = watch;
  function attempt() {
    const { id, headers, body } = pack(items);
    const care: Care = {
      stop: () =>
        phone.askOnce(ROOT, 'stop', id).catch((error: unknown) => {
          console.error('Stopping an upload', error);
          return null;
        }),
      isStuck: async () => (await changedAmong(items, endsEarly)).length > 0,
      onDoubt: () => items.forEach(({ upload }) => (upload.isInDoubt = true)),
    };
    return phone.attempt({ method: 'POST', url: ROOT, headers, body, onProgress }, signal, care);
  }
  async function requireUnchanged() {
    const changed = await changedAmong(items, hasChanged);
    if (changed.length > 0) throw new ChangedFiles(changed);
  }
  try {
    return await phone.persist(signal, attempt, requireUnchanged);
  } catch (error) {
    if (error instanceof Refusal && error.status === 422) await requireUnchanged();
    throw error;
  }
}

/** Sends files in one request. One that has changed on the computer fails alone. */
export async function sendParcel(
  phone: Phone,
  items: Item[],
  watch: Watch,
): Promise<Map<Item, Receipt>> {
  if (items.length === 0) return new Map();
  try {
    const receipts = await sendWhole(phone, items, watch);
    return new Map(items.map((item, at) => [item, receipts[at] ?? null]));
  } catch (error) {
    if (!(error instanceof ChangedFiles)) throw error;
    const others = items.filter((item) => !error.items.includes(item));
    const receipts = await sendParcel(phone, others, watch);
    for (const item of error.items) receipts.set(item, { outcome: 'failed', reason: CHANGED });
    return receipts;
  }
}
