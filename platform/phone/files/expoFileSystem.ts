import { requireNativeModule } from 'expo';
import type { File, FileHandle } from 'expo-file-system';

interface NativeFile extends Pick<File, 'bytesSync' | 'text' | 'textSync' | 'write'> {
  open(mode: 'r' | 'w'): FileHandle;
}

// The native module itself: the package's entry point would bring its downloads, uploads and
// watchers into the share extension.
const expoFileSystem = requireNativeModule<{
  FileSystemFile: new (uri: string) => NativeFile;
}>('FileSystem');

/** Every segment is encoded, since Android's parser throws on "[", "]" and "|". */
export function fileUriOf(path: string): string {
  return `file://${encodeURIComponent(path).replaceAll('%2F', '/')}`;
}

/** For a file that exists: on Android, Expo refuses any other path in the library. */
export function expoFile(path: string): NativeFile {
  return new expoFileSystem.FileSystemFile(fileUriOf(path));
}
