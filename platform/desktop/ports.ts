import { randomBytes, randomUUID } from 'node:crypto';
import fs from 'node:fs';
import { networkInterfaces } from 'node:os';
import { crc32 } from 'node:zlib';

import { Mutex } from 'async-mutex';

import { AppError } from '../../core/errors';
import type { Ports, SecretPort, WifiAddress } from '../../core/ports';
import { clock } from './clock';
import { device } from './device';
import { replaceDurably } from './durable';
import { createDesktopFiles } from './files';
import type { Home } from './home';
import { createDesktopKeyValue } from './keyValue';
import { logIn } from './log';
import { desktopProcess } from './processes';
import { createDesktopSockets } from './sockets';
import { translating } from './systemErrors';

/** One of this computer's addresses stands in for the Wi-Fi address, and "none" for no Wi-Fi. */
export function wifiAddressOf(host: string): WifiAddress | null {
  if (host === 'none') return null;
  const ip = host === 'localhost' ? '127.0.0.1' : host;
  if (/^127(\.\d{1,3}){3}$/.test(ip)) return { ip, netmask: '255.0.0.0' };
  const own = Object.values(networkInterfaces())
    .flat()
    .find((candidate) => candidate?.family === 'IPv4' && candidate.address === ip);
  if (!own) throw new AppError('invalid-input', `${host} is not an IPv4 address of this computer`);
  return { ip, netmask: own.netmask };
}

function secretIn(path: string): SecretPort {
  const turns = new Mutex();
  return {
    read: translating(() => (fs.existsSync(path) ? fs.readFileSync(path, 'utf8').trim() : null)),
    write: translating((secret) => turns.runExclusive(() => replaceDurably(path, secret, 0o600))),
  };
}

export function createDesktopPorts(home: Home, wifi: WifiAddress | null): Ports {
  const never = () => () => undefined;
  return {
    clock,
    log: logIn(`${home.private}/log`),
    device,
    crc32,
    files: createDesktopFiles(),
    keyValue: createDesktopKeyValue(home.state),
    secret: secretIn(`${home.private}/password`),
    random: { bytes: (count) => randomBytes(count), uuid: () => randomUUID() },
    process: desktopProcess,
    sockets: createDesktopSockets(),
    network: { wifi: async () => wifi, onChange: never },
    // A computer neither suspends the host nor needs keeping awake for it.
    lifecycle: { onChange: never, setServing: () => undefined },
    storage: { local: { root: home.files, workFolder: home.work }, sharedFolder: home.shared },
  };
}
