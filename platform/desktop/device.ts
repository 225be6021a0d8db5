import os from 'node:os';

import type { DevicePort } from '../../core/ports';

export const device: DevicePort = {
  versions: () => [`${os.type()} ${os.release()}, ${os.arch()}`, `Node ${process.versions.node}`],
  interfaces: async () =>
    Object.entries(os.networkInterfaces()).flatMap(([name, addresses = []]) =>
      addresses
        .filter(({ family }) => family === 'IPv4')
        .map(({ address, cidr }) => ({ name, address, prefixLength: Number(cidr?.split('/')[1]) })),
    ),
};
