import { EventEmitter } from 'node:events';
import { mkdirSync } from 'node:fs';

export type PhoneOs = 'ios' | 'android';

export const WIFI = {
  type: 'wifi',
  isConnected: true,
  details: { ipAddress: '127.0.0.1', subnet: '255.0.0.0' },
};

const wifiInterfaces = (os: PhoneOs) => [
  { name: os === 'ios' ? 'en0' : 'wlan0', address: '127.0.0.1', prefixLength: 8 },
];

function freshState(os: PhoneOs, home: string) {
  const media = `${home}/Android/media/app`;
  const group = `${home}/AppGroup`;
  const folders =
    os === 'ios'
      ? { library: `${home}/Documents`, work: `${home}/Library/work`, shared: `${group}/handoff` }
      : { library: `${media}/Share Capture`, work: `${media}/.work`, shared: `${media}/.handoff` };
  return {
    os,
    home,
    folders: {
      ...folders,
      log: `${home}/data/log`,
      private: [`${home}/data`, folders.work, folders.shared],
    },
    /** Imitated on top of a case-sensitive disk, at the cost of a listing for each miss. */
    ignoresCase: os === 'android',
    /** What can still be written, and what the system claims. */
    writableBytes: Infinity,
    /** Android reads a stored value through a window of this size. */
    maxValueBytes: os === 'android' ? 2 * 1024 * 1024 : Infinity,
    reportedFreeBytes: null as number | null,
    network: WIFI as object,
    interfaces: wifiInterfaces(os),
    logged: [] as string[],
    icloud: {
      isSignedIn: false,
      isOnline: true,
      bytes: new Map<string, Buffer>(),
      evictedFolders: new Set<string>(),
    },
    backupMarks: new Set<string>(),
    liveProcesses: new Set<string>(),
    /** Resolvers of the background holds in progress. */
    holds: [] as (() => void)[],
    awakeTags: new Set<string>(),
    hasActivity: true,
    listenFailure: null as string | null,
    pickedFiles: null as object[] | null,
    sentToShareMenu: [] as { uri: string; mimeType: string }[],
    onWrite: null as ((size: number) => void) | null,
  };
}

/** The state behind every native stand-in. Libraries keep their native modules, so this is one object. */
export const device = freshState('android', '');

/** Carries what native code emits to JavaScript. */
export const nativeEvents = new EventEmitter().setMaxListeners(0);
// Node throws on an `error` event that nobody listens to; React Native does not.
nativeEvents.on('error', () => {});

/** Starts a phone whose storage is the folder `home`. */
export function installPhone(os: PhoneOs, home: string) {
  nativeEvents.removeAllListeners('appState');
  mkdirSync(`${home}/data`, { recursive: true });
  return Object.assign(device, freshState(os, home));
}

export function setAppState(state: 'active' | 'inactive' | 'background') {
  nativeEvents.emit('appState', state);
}

export function setNetwork(
  network: { type: string },
  interfaces = network.type === 'wifi' ? wifiInterfaces(device.os) : [],
) {
  Object.assign(device, { network, interfaces });
  nativeEvents.emit('netInfo.networkStatusDidChange', network);
}

/** Calls cross to another thread, so nothing asynchronous settles in the same turn. */
export const nextTurn = () => new Promise<void>((resolve) => setImmediate(resolve));
