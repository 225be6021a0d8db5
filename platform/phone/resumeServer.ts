import { Platform } from 'react-native';

import { logged } from '../../core/errors';
import { log } from './log';
import { runningApp } from './runningApp';

/**
 * Android's picker and Share menu put the app in the background, where the server soon stops. Nobody
 * meant to stop it, so it starts again on the return, unless the phone's address has changed.
 */
export async function resumingServer<Result>(openWindow: () => Promise<Result>): Promise<Result> {
  if (Platform.OS !== 'android') return openWindow();
  const { app, ports } = await runningApp();
  const { url } = app.getState().server;
  let [hasLeft, hasExpired] = [false, false];

  async function resume() {
    const wifi = await ports.network.wifi();
    if (wifi && url?.includes(`//${wifi.ip}:`)) await app.api.startServer();
  }

  const unsubscribe = ports.lifecycle.onChange((event) => {
    hasLeft = true;
    hasExpired ||= event === 'expiring';
    if (event !== 'foreground') return;
    unsubscribe();
    if (hasExpired) resume().catch(logged(log, 'Starting the server again'));
  });
  try {
    return await openWindow();
  } finally {
    // A window's result comes before the app is back in the foreground.
    if (!hasLeft) unsubscribe();
  }
}
