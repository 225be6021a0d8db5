import { createHash } from 'node:crypto';
import fs from 'node:fs';

import { device } from '../device';
import { onDisk, takeSpace } from './storage';

const CHUNK_BYTES = 1024 * 1024;

/** Expo's failures carry the system's sentence inside its own, and no errno. */
function expoError(name: string, reason: string) {
  const message =
    device.os === 'ios'
      ? `FunctionCallException: Calling the '${name}' function has failed (at Sync.swift:1)\n→ Caused by: UnexpectedException: ${reason} (at Sync.swift:2)`
      : `Call to function 'FileSystem.${name}' has been rejected.\n→ Caused by: ${reason}`;
  return Object.assign(new Error(message), { code: 'ERR_UNEXPECTED' });
}

function requireSpace(name: string, size: number) {
  if (takeSpace(size)) return;
  throw expoError(
    name,
    device.os === 'ios'
      ? 'The file couldn’t be saved because there isn’t enough space.'
      : 'write failed: ENOSPC (No space left on device)',
  );
}

class FileSystemFile {
  constructor(private readonly uri: string) {}

  private path(name: string): string {
    if (device.os === 'android' && /[[\]| ]/.test(this.uri))
      throw expoError(name, 'Illegal character in path');
    const path = onDisk(decodeURIComponent(new URL(this.uri).pathname));
    if (device.os === 'android' && !fs.existsSync(path))
      throw expoError(name, "Missing 'READ' permission for accessing the file.");
    return path;
  }

  async text() {
    return fs.promises.readFile(this.path('text'), 'utf8');
  }

  textSync() {
    return fs.readFileSync(this.path('textSync'), 'utf8');
  }

  bytesSync() {
    return fs.readFileSync(this.path('bytesSync'));
  }

  write(text: string, { append = false } = {}) {
    requireSpace('write', Buffer.byteLength(text));
    fs.writeFileSync(this.path('write'), text, { flag: append ? 'a' : 'w' });
  }

  open(mode: 'r' | 'w') {
    let descriptor: number | null = fs.openSync(this.path('open'), mode === 'r' ? 'r' : 'r+');
    return {
      offset: 0,
      readBytes(length: number) {
        const available = Math.max(0, fs.fstatSync(descriptor).size - this.offset);
        const bytes = new Uint8Array(Math.min(length, available));
        this.offset += fs.readSync(descriptor, bytes, 0, bytes.length, this.offset);
        return bytes;
      },
      writeBytes(bytes: Uint8Array) {
        requireSpace('writeBytes', bytes.length);
        device.onWrite?.(bytes.length);
        this.offset += fs.writeSync(descriptor, bytes, 0, bytes.length, this.offset);
      },
      close() {
        if (descriptor === null && device.os === 'ios')
          throw expoError('close', 'Bad file descriptor');
        if (descriptor !== null) fs.closeSync(descriptor);
        descriptor = null;
      },
    };
  }
}

/** expo-file-system. */
export const FileSystem = { FileSystemFile };

const spareChunks: Buffer[] = [];

/** react-native-blob-util. */
export const ReactNativeBlobUtil = {
  async hash(path: string, algorithm: string) {
    const hash = createHash(algorithm);
    const file = await fs.promises.open(onDisk(path));
    const chunk = spareChunks.pop() ?? Buffer.allocUnsafe(CHUNK_BYTES);
    try {
      for (let read; (read = (await file.read(chunk)).bytesRead) > 0;)
        hash.update(chunk.subarray(0, read));
    } finally {
      spareChunks.push(chunk);
      await file.close();
    }
    return hash.digest('hex');
  },
};
