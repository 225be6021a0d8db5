import { randomBytes } from 'node:crypto';
import { crc32 } from 'node:zlib';

import { createLog } from '../../core/diagnostics/keptLog';
import { createListeners } from '../../core/listeners';
import type { LifecycleEvent, Ports, WifiAddress } from '../../core/ports';
import { MemoryClock } from './clock';
import { MemoryFiles } from './files';
import { MemoryKeyValue } from './keyValue';
import { createMemorySockets } from './sockets';

function createSignal<Value>() {
  const { add: onChange, emit } = createListeners<Value>();
  return { onChange, emit };
}

/** Every port in memory, with the controls that tests need. */
export function createMemoryPorts({ realTimers = false, icloud = false } = {}) {
  const clock = new MemoryClock(realTimers);
  const files = new MemoryFiles(clock.now, ['/local', '/icloud', '/shared']);
  const wifiSignal = createSignal<WifiAddress | null>();
  let wifi: WifiAddress | null = { ip: '127.0.0.1', netmask: '255.0.0.0' };
  let secret: string | null = null;
  let isIcloudAvailable = true;
  let uuids = 0;
  let launches = 1;
  const lifecycle = {
    ...createSignal<LifecycleEvent>(),
    isServing: false,
    setServing(isServing: boolean) {
      lifecycle.isServing = isServing;
    },
  };
  const errors: { doing: string; error: unknown }[] = [];
  const texts = new Map<string, string>();
  const read = (name: string) => texts.get(name) ?? '';
  const kept = createLog(() => {}, {
    read,
    replace: (name, text) => void texts.set(name, text),
    append: (name, text) => (texts.set(name, read(name) + text), Buffer.byteLength(read(name))),
  });
  const ports = {
    clock,
    crc32,
    log: {
      ...kept,
      errors,
      error(doing: string, error: unknown) {
        errors.push({ doing, error });
        kept.error(doing, error);
      },
    },
    device: {
      versions: () => ['In memory'],
      interfaces: async () => (wifi ? [{ name: 'wlan0', address: wifi.ip, prefixLength: 8 }] : []),
    },
    lifecycle,
    files,
    keyValue: new MemoryKeyValue(files),
    sockets: createMemorySockets(),
    secret: {
      read: async () => secret,
      async write(value: string) {
        secret = value;
      },
    },
    random: {
      bytes: (count: number) => randomBytes(count),
      // In sequence, so that jobs made while the clock stands still keep their order.
      uuid: () => `00000000-0000-4000-8000-${(uuids += 1).toString(16).padStart(12, '0')}`,
    },
    process: {
      get id() {
        return `process-${launches}`;
      },
      isAlive: (id: string) => id === `process-${launches}`,
      /** From now on, whatever the earlier process owned counts as abandoned. */
      relaunch() {
        launches += 1;
      },
    },
    network: {
      wifi: async () => wifi,
      onChange: wifiSignal.onChange,
      setWifi(address: WifiAddress | null) {
        wifi = address;
        wifiSignal.emit(address);
      },
    },
    storage: {
      local: { root: '/local/files', workFolder: '/local/work' },
      sharedFolder: '/shared',
      needsSnapshot: true,
      isIcloudSignedIn: icloud ? () => isIcloudAvailable : undefined,
      icloud: icloud
        ? async () =>
            isIcloudAvailable ? { root: '/icloud/files', workFolder: '/icloud/work' } : null
        : undefined,
    },
  } satisfies Record<keyof Ports, unknown>;
  return {
    ...ports,
    /** With this, the same object serves as a share sheet's ports. */
    sharedFolder: ports.storage.sharedFolder,
    /** What was not flushed vanishes; see `MemoryFiles.cutPower`. */
    cutPower(wasWritten?: () => boolean) {
      files.cutPower(wasWritten);
      ports.process.relaunch();
    },
    setIcloudAvailable(isAvailable: boolean) {
      isIcloudAvailable = isAvailable;
    },
  };
}

export type MemoryPorts = ReturnType<typeof createMemoryPorts>;
