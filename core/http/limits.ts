export const MAX_HEAD_BYTES = 64 * 1024;
export const MAX_CONNECTIONS = 128;
export const MAX_SILENCE_MS = 60_000;
/** For a download, which is only seen to advance once megabytes of socket buffer have drained. */
export const MAX_PAUSE_MS = 600_000;
