// What a setting may be, for the forms, the stored settings and the share sheet's snapshot alike.
import { boolean, define, enums, type Infer, object, type, type Struct } from 'superstruct';

import { VISIBLE_PATH } from './library/paths';

const LOWEST_PORT = 1024;
const HIGHEST_PORT = 65535;
// The Fetch standard's "bad ports", from LOWEST_PORT up.
const REFUSED_BY_BROWSERS = [
  1719, 1720, 1723, 2049, 3659, 4045, 4190, 5060, 5061, 6000, 6566, 6665, 6666, 6667, 6668, 6669,
  6679, 6697, 10080,
];

/** Why the server cannot use this port, or null. */
export function portProblem(port: number): string | null {
  return Number.isInteger(port) && port >= LOWEST_PORT && port <= HIGHEST_PORT
    ? null
    : `Enter a port from ${LOWEST_PORT} to ${HIGHEST_PORT}`;
}

/** Why the user cannot choose this port, or null. One that is already stored need not pass. */
export function chosenPortProblem(port: number): string | null {
  return REFUSED_BY_BROWSERS.includes(port)
    ? `Web browsers refuse port ${port} – choose another`
    : portProblem(port);
}

function textLike(pattern: RegExp, advice: string): Struct<string, null> {
  return define('text', (value) => (typeof value === 'string' && pattern.test(value)) || advice);
}

export const FolderPath = textLike(VISIBLE_PATH, 'Choose a visible folder');

/** The settings that a share sheet goes by. */
export const SheetSettingsShape = type({
  silentMode: boolean(),
  defaultFolderPath: FolderPath,
  duplicatePolicy: enums(['skip', 'rename']),
});

export const SettingsShape = object({
  ...SheetSettingsShape.schema,
  storageRoot: enums(['local', 'icloud']),
  serverPort: define<number>('port', (value) => portProblem(value as number) ?? true),
  serverUser: textLike(/^[\w.-]{1,64}$/, 'Use letters and digits'),
  sortKey: enums(['name', 'date', 'size', 'added']),
  sortAsc: boolean(),
});

export type SheetSettings = Infer<typeof SheetSettingsShape>;
export type Settings = Infer<typeof SettingsShape>;

export const DEFAULT_SHEET_SETTINGS: SheetSettings = {
  silentMode: false,
  defaultFolderPath: '/Inbox',
  duplicatePolicy: 'skip',
};

export const DEFAULT_SETTINGS: Settings = {
  ...DEFAULT_SHEET_SETTINGS,
  storageRoot: 'local',
  serverPort: 8080,
  serverUser: 'user',
  sortKey: 'name',
  sortAsc: true,
};
