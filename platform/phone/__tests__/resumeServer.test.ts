import { device, nextTurn, setAppState, setNetwork, WIFI } from '../../../testing/phone/device';
import { ExpoDocumentPicker, ExpoSharing } from '../../../testing/phone/native/services';
import { newPhone } from '../../../testing/phone/phoneApp';
import { until } from '../../../testing/server/httpClient';
import { connect } from '../../connect';
import { runningApp } from '../runningApp';

// One app serves the whole file, as it does a whole run on a phone.
let host, start;
const status = () => host.getState().server.status;

beforeAll(async () => {
  newPhone('android');
  host = await connect();
  const { app, ports } = await runningApp();
  await ports.files.writeText(`${device.folders.library}/a.txt`, 'a');
  const { listen } = ports.sockets;
  ports.sockets.listen = (options) => listen({ ...options, port: 0 });
  start = jest.spyOn(app.api, 'startServer');
});
afterAll(async () => (await runningApp()).app.close());

beforeEach(async () => {
  setNetwork(WIFI);
  await host.api.startServer();
  start.mockClear();
});

async function outstayAllowance() {
  setAppState('background');
  for (const expire of device.holds.splice(0)) expire();
  await until(() => status() === 'stopped');
}

async function comeBack() {
  setAppState('active');
  await nextTurn();
  await host.api.refresh();
}

describe.each([
  ['the Import picker', ExpoDocumentPicker, 'getDocumentAsync', () => host.importFiles('/')],
  ['the Share menu', ExpoSharing, 'shareAsync', () => host.shareFile('/a.txt')],
])('after %s', (_, library, call, open) => {
  const whileOpen = (work) =>
    jest.spyOn(library as any, call).mockImplementationOnce(async () => (await work(), {}));

  it('a server that stopped meanwhile runs again', async () => {
    whileOpen(outstayAllowance);
    await open();
    expect(status()).toBe('stopped');
    await comeBack();
    expect(start).toHaveBeenCalledTimes(1);
    await until(() => status() === 'running');

    await outstayAllowance();
    await comeBack();
    expect(status()).toBe('stopped');
  });

  it('it stays off on another network', async () => {
    whileOpen(outstayAllowance);
    await open();
    setNetwork(WIFI, [{ name: 'wlan0', address: '127.0.0.2', prefixLength: 8 }]);
    await comeBack();
    expect(start).not.toHaveBeenCalled();
  });

  it('one that was off stays off', async () => {
    await host.api.stopServer();
    whileOpen(outstayAllowance);
    await open();
    await comeBack();
    expect(start).not.toHaveBeenCalled();
  });

  it('has failed to open, leaving the app still stops the server for good', async () => {
    whileOpen(() => Promise.reject(new Error('No activity')));
    await expect(open()).rejects.toThrow('No activity');
    await outstayAllowance();
    await comeBack();
    expect(start).not.toHaveBeenCalled();
  });
});
