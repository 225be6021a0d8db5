export const wholeSeconds = (ms: number): number => Math.floor(ms / 1000);

/** As in `Sun, 06 Nov 1994 08:49:37 GMT`. */
export const httpDate = (ms: number): string => new Date(ms).toUTCString();

/** As in `1994-11-06T08:49:37Z`. */
export const isoDate = (ms: number): string => `${new Date(ms).toISOString().slice(0, -5)}Z`;
