// Once a picked file changes, Chromium and WebKit refuse to read it, and Firefox gives the new bytes
// while it still reports the old size. None says so when it is sending the file.

export const CHANGED = 'It was changed, moved or deleted on this computer. Add it again.';

/** Gives each piece to `onPiece`. Rejects unless they add up to the size that the file was picked with. */
export async function readPicked(file: Blob, onPiece?: (piece: Uint8Array) => void): Promise<void> {
  // A stream reads ahead while the last piece is used.
  const reader = file.stream().getReader();
  let size = 0;
  for (let piece; size <= file.size && (piece = (await reader.read()).value); size += piece.length)
    onPiece?.(piece);
  await reader.cancel();
  if (size !== file.size) throw new Error(CHANGED);
}

function failed(error: unknown): true {
  console.warn('Reading a picked file', error);
  return true;
}

export const hasChanged = (file: Blob) => readPicked(file).then(() => false, failed);

/** Quick at any size, but blind to a file that has grown in Firefox. */
export function endsEarly(file: Blob): Promise<boolean> {
  const end = file.slice(-1);
  return end.arrayBuffer().then(({ byteLength }) => byteLength !== end.size, failed);
}
