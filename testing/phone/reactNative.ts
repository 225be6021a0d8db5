import { device, nativeEvents } from './device';
import { ReactNativeBlobUtil } from './native/fileLibraries';
import { QuickBase64, RNCAsyncStorage, RNCNetInfo } from './native/services';
import { TcpSockets } from './native/tcpSockets';

// Stands in for `react-native`: what the adapters and their libraries use of it.

export const NativeModules = {
  QuickBase64,
  ReactNativeBlobUtil,
  RNCAsyncStorage,
  RNCNetInfo,
  TcpSockets,
};

const get = (name: string) => NativeModules[name];
export const TurboModuleRegistry = { get, getEnforcing: get };

export const Platform = {
  Version: 34 as number | string,
  constants: {
    reactNativeVersion: { major: 0, minor: 86, patch: 3 },
    Release: '14',
    Manufacturer: 'Stand-in',
    Model: 'phone',
  },
  get OS() {
    return device.os;
  },
};

export class NativeEventEmitter {
  addListener(event: string, listener: (body: unknown) => void) {
    nativeEvents.on(event, listener);
    return { remove: () => void nativeEvents.off(event, listener) };
  }
}

export const DeviceEventEmitter = new NativeEventEmitter();

export const AppState = {
  currentState: 'active',
  addEventListener: (_event: 'change', listener: () => void) =>
    DeviceEventEmitter.addListener('appState', listener),
};

export const Linking = { openSettings: async () => {} };
export const Image = {};
