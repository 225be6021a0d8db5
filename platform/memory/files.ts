import { createHash } from 'node:crypto';

import { AppError, NOT_ENOUGH_STORAGE } from '../../core/errors';
import { isWithin, nameOf, parentOf, stepsOf } from '../../core/library/paths';
import type { FileReader, FileStat, FilesPort, FileWriter, FolderChild } from '../../core/ports';
import {
  bytesHeldBy,
  flushNode,
  loseUnflushed,
  type MemoryFile,
  type MemoryFolder,
  type MemoryNode,
  setPlace,
  statOf,
} from './nodes';

const NOTHING = Buffer.alloc(0);

function sha256Of(bytes: Uint8Array): string {
  return createHash('sha256').update(bytes).digest('hex');
}

/** A case-sensitive disk in memory. `put`, `edit`, `get` and `evict` act as a careful program outside the app would. */
export class MemoryFiles implements FilesPort {
  /** Bytes that the disk can hold. */
  capacity = Infinity;
  /** False is like Android, where no copy is free. */
  canClone = true;
  /** For the next new item, as on a disk that gives a deleted item's number to another. */
  nextIdentity: string | undefined;
  private lastChangeMs = 0;
  private inodes = 0;
  private readonly top: MemoryFolder;

  /** `folders` are there from the start, as those are that a system gives an app. */
  constructor(
    private readonly now: () => number,
    folders: string[] = [],
  ) {
    this.top = this.newFolder();
    for (const folder of folders) {
      this.createFolders(folder);
      this.flushLineage(folder);
    }
  }

  get usedBytes(): number {
    return bytesHeldBy(this.top);
  }

  get isFull(): boolean {
    return this.capacity !== Infinity && this.usedBytes >= this.capacity;
  }

  put(path: string, content: Uint8Array | string): void {
    this.createFolders(parentOf(path));
    this.attach(path, this.newFile(Buffer.from(content)));
    this.flushLineage(path);
  }

  /** Rewrites a file in place and keeps its date, as encrypted containers do. */
  edit(path: string, content: Uint8Array | string): void {
    Object.assign(this.file(path), { bytes: Buffer.from(content), changedMs: this.tick() });
    this.flushLineage(path);
  }

  /** Moves a change time with no edit, as Android's storage can. */
  drift(path: string): void {
    const node = this.find(path);
    if (node) node.changedMs = this.tick();
  }

  /** Changes a file's bytes as a failing disk does, leaving its stamp as it was. */
  rot(path: string, content: string): void {
    this.file(path).bytes = Buffer.from(content);
  }

  /** Flushes what is at a path, if anything, and each folder above it. */
  flushLineage(path: string): void {
    const node = this.find(path);
    if (node) flushNode(node);
    if (node !== this.top) this.flushLineage(parentOf(path));
  }

  /** Bytes and names that were not flushed vanish. `wasWritten` spares those of a file or folder. */
  cutPower(wasWritten: () => boolean = () => false): void {
    loseUnflushed(this.top, wasWritten);
  }

  has(path: string): boolean {
    return this.find(path) !== undefined;
  }

  get(path: string): Buffer | null {
    const node = this.find(path);
    return node && 'bytes' in node ? node.bytes : null;
  }

  /** The path of every file below a folder, relative to it and sorted. */
  paths(folder: string): string[] {
    const node = this.find(folder);
    if (!node || 'bytes' in node) return node ? [''] : [];
    const names = [...node.children.keys()].sort();
    return names.flatMap((name) =>
      this.paths(`${folder}/${name}`).map((rest) => `/${name}${rest}`),
    );
  }

  evict(path: string): void {
    this.file(path).isEvicted = true;
  }

  async stat(path: string): Promise<FileStat | null> {
    const node = this.find(path);
    return node ? statOf(node) : null;
  }

  async statEach(paths: string[]): Promise<Map<string, FileStat>> {
    const stats = new Map<string, FileStat>();
    for (const path of paths) {
      const node = this.find(path);
      if (node) stats.set(path, statOf(node));
    }
    return stats;
  }

  async list(path: string): Promise<FolderChild[]> {
    return [...this.folder(path).children].map(([name, node]) => ({ name, ...statOf(node) }));
  }

  async names(path: string): Promise<string[]> {
    return [...this.folder(path).children.keys()];
  }

  async makeFolder(path: string): Promise<void> {
    this.createFolders(path);
  }

  async rename(from: string, to: string): Promise<void> {
    const node = this.find(from);
    if (!node) throw new AppError('not-found', `${from} does not exist`);
    if (from === to) return;
    if (isWithin(to, from)) throw new AppError('failed', `${to} is inside ${from}`);
    this.attach(to, node);
    this.touch(this.folder(parentOf(from)));
    node.changedMs = this.tick();
  }

  async copy(from: string, to: string): Promise<void> {
    const { bytes } = this.file(from);
    this.requireRoom(bytes.length);
    this.attach(to, this.newFile(Buffer.from(bytes)));
  }

  async clone(from: string, to: string): Promise<boolean> {
    if (!this.canClone) return false;
    const { bytes, modifiedMs } = this.file(from);
    this.attach(to, { ...this.newFile(bytes), modifiedMs });
    return true;
  }

  async remove(path: string): Promise<void> {
    const node = this.find(path);
    if (!node) return;
    setPlace(node);
    this.touch(this.folder(parentOf(path)));
  }

  async flush(path: string): Promise<void> {
    const node = this.find(path);
    if (!node) throw new AppError('not-found', `${path} does not exist`);
    flushNode(node);
  }

  async setModified(path: string, modifiedMs: number): Promise<void> {
    const node = this.find(path);
    if (node) Object.assign(node, { modifiedMs, changedMs: this.tick() });
  }

  async openRead(path: string): Promise<FileReader> {
    const file = this.file(path);
    return {
      read: async (position, length) => file.bytes.subarray(position, position + length),
      close: async () => {},
    };
  }

  async readSmall(path: string): Promise<Uint8Array> {
    return this.file(path).bytes;
  }

  async openWrite(path: string): Promise<FileWriter> {
    const file = this.newFile(NOTHING);
    this.attach(path, file);
    return {
      write: async (bytes) => {
        this.requireRoom(bytes.length);
        file.bytes = Buffer.concat([file.bytes, bytes]);
        this.touch(file);
      },
      finish: async () => sha256Of(file.bytes),
      abort: async () => {},
    };
  }

  async readText(path: string): Promise<string | null> {
    return this.get(path)?.toString() ?? null;
  }

  async writeText(path: string, text: string): Promise<void> {
    this.requireRoom(Buffer.byteLength(text));
    this.attach(path, this.newFile(Buffer.from(text)));
  }

  async hash(path: string): Promise<string> {
    return sha256Of(this.file(path).bytes);
  }

  async freeSpace(): Promise<number> {
    return this.capacity === Infinity ? Number.MAX_SAFE_INTEGER : this.capacity - this.usedBytes;
  }

  private tick(): number {
    return (this.lastChangeMs = Math.max(this.now(), this.lastChangeMs + 1));
  }

  private newInode() {
    const nowMs = this.tick();
    this.inodes += 1;
    const identity = this.nextIdentity ?? String(this.inodes);
    this.nextIdentity = undefined;
    return { identity, modifiedMs: nowMs, createdMs: nowMs, changedMs: nowMs };
  }

  private newFile(bytes: Buffer): MemoryFile {
    const inode = this.newInode();
    return { ...inode, bytes, flushed: { bytes: NOTHING, modifiedMs: inode.modifiedMs } };
  }

  private newFolder(): MemoryFolder {
    return { ...this.newInode(), children: new Map(), flushed: new Map(), unflushed: new Set() };
  }

  private requireRoom(size: number): void {
    if (this.capacity !== Infinity && this.usedBytes + size > this.capacity) {
      throw new AppError('no-space', NOT_ENOUGH_STORAGE);
    }
  }

  private find(path: string): MemoryNode | undefined {
    let node: MemoryNode | undefined = this.top;
    for (const name of stepsOf(path)) {
      node = node && 'children' in node ? node.children.get(name) : undefined;
    }
    return node;
  }

  private file(path: string): MemoryFile {
    const node = this.find(path);
    if (!node) throw new AppError('not-found', `${path} does not exist`);
    if ('children' in node) throw new AppError('is-a-folder', `${path} is a folder`);
    node.isEvicted = false;
    return node;
  }

  private folder(path: string): MemoryFolder {
    const node = this.find(path);
    if (!node || 'bytes' in node) throw new AppError('not-found', `${path} is not a folder`);
    return node;
  }

  private createFolders(path: string): void {
    const node = this.find(path);
    if (node && 'bytes' in node) throw new AppError('not-a-folder', `${path} is a file`);
    if (node) return;
    this.createFolders(parentOf(path));
    this.attach(path, this.newFolder());
  }

  private attach(path: string, node: MemoryNode): void {
    const parent = this.folder(parentOf(path));
    const old = parent.children.get(nameOf(path));
    if (old && ('children' in old || 'children' in node)) {
      throw new AppError('exists', `${path} already exists`);
    }
    if (old) setPlace(old);
    setPlace(node, { folder: parent, name: nameOf(path) });
    this.touch(parent);
  }

  private touch(node: MemoryNode): void {
    node.modifiedMs = node.changedMs = this.tick();
  }
}
