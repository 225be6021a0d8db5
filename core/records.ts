import { AppError } from './errors';
import type { FilesPort } from './ports';

/** The version of everything stored. docs/formats.md describes each record. */
export const FORMAT_VERSION = 3;

type Guard<T> = (data: unknown) => data is T;

export function encodeRecord(data: unknown): string {
  return JSON.stringify({ version: FORMAT_VERSION, data });
}

/** Null when damaged. A record from a later version throws, so that nothing overwrites it. */
export function decodeRecord<T>(text: string, isValid: Guard<T>): T | null {
  let record: { version?: unknown; data?: unknown } | null;
  try {
    record = JSON.parse(text);
  } catch (error) {
    if (error instanceof SyntaxError) return null;
    throw error;
  }
  if (typeof record?.version !== 'number') return null;
  if (record.version > FORMAT_VERSION) {
    throw new AppError('newer-format', 'This data is from a newer Share Capture. Update the app.');
  }
  // Each format only added fields and keys, so a reader's shape takes the earlier ones too.
  return record.version >= 1 && isValid(record.data) ? record.data : null;
}

/** Null when missing or damaged. */
export async function readRecord<T>(
  files: FilesPort,
  path: string,
  isValid: Guard<T>,
): Promise<T | null> {
  const text = await files.readText(path);
  return text === null ? null : decodeRecord(text, isValid);
}

/** A reader in another process sees the old record or the new one, never a part. */
export async function writeRecord(files: FilesPort, path: string, data: unknown): Promise<void> {
  await files.writeText(`${path}.new`, encodeRecord(data));
  await files.rename(`${path}.new`, path);
}
