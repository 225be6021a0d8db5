import { join } from 'node:path';

import { openApp } from '../../../core/app/openApp';
import type { App, Settings } from '../../../core/app/types';
import { AppError } from '../../../core/errors';
import type { DuplicatePolicy } from '../../../core/library/types';
import { answerRings } from '../doorbell';
import { openHome } from '../home';
import { lockHomeAsHost } from '../homeLock';
import { createDesktopPorts, wifiAddressOf } from '../ports';
import { startWebHost } from '../web/host';
import { printNotices, say } from './output';

interface HostFlags {
  home: string;
  host: string;
}

/** Opens the app, runs `start`, and keeps going until the process is told to stop. */
async function runHost(
  flags: HostFlags,
  overrides: Partial<Settings>,
  start: (app: App) => Promise<void>,
): Promise<void> {
  const wifi = wifiAddressOf(flags.host);
  const home = openHome(flags.home);
  const unlock = await lockHomeAsHost(home);
  process.on('exit', unlock);
  const password = process.env.SHARE_CAPTURE_PASSWORD || undefined;
  const ports = createDesktopPorts(home, wifi);
  process.on('uncaughtExceptionMonitor', (error) => ports.log.error('The app', error));
  const app = await openApp(ports, { overrides, password });
  const stopAnswering = answerRings(home, app.completeJobs);
  const stopped = new Promise((resolve) => {
    for (const signal of ['SIGINT', 'SIGTERM', 'SIGHUP']) process.once(signal, resolve);
  });
  try {
    await app.completeJobs();
    await start(app);
    await stopped;
  } finally {
    stopAnswering();
    await app.close();
  }
  process.exit(0);
}

export function serve(flags: HostFlags & { port?: number; duplicates?: DuplicatePolicy }) {
  const overrides: Partial<Settings> = {};
  if (flags.port !== undefined) overrides.serverPort = flags.port;
  if (flags.duplicates) overrides.duplicatePolicy = flags.duplicates;
  return runHost(flags, overrides, async (app) => {
    await app.api.startServer();
    const { server, settings, serverPassword } = app.getState();
    if (!server.url) throw new AppError('failed', server.reason ?? 'The server did not start');
    say(`WebDAV: ${server.url}`);
    say(`User: ${settings.serverUser}`);
    say(`Password: ${serverPassword}`);
    printNotices(app);
  });
}

export function runApp(flags: HostFlags & { appPort?: number }) {
  return runHost(flags, {}, async (app) => {
    const webFolder = process.env.SHARE_CAPTURE_WEB ?? join(__dirname, 'web');
    const { url } = await startWebHost(app, { port: flags.appPort ?? 0, webFolder });
    say(`App: ${url}`);
  });
}
