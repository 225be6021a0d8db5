import { act, fireEvent, render, screen } from '@testing-library/react-native';
import { BackHandler } from 'react-native';

import App from '../../App';
import { openApp } from '../../core/app/openApp';
import { createListeners } from '../../core/listeners';
import { connect } from '../../platform/connect';
import { createMemoryPorts } from '../../platform/memory/ports';
import { useFeedback } from '../../stores/feedback';
import { shareOf } from '../sharing/shares';

export const ROOT_FOLDER = '/local/files';

const opened = [];

afterEach(async () => {
  await Promise.all(opened.splice(0).map((app) => app.close()));
  useFeedback.setState(useFeedback.getInitialState());
  jest.clearAllMocks();
});

export async function press(name, role = 'button') {
  const controls = await screen.findAllByRole(role, { name, disabled: false });
  // The last one is in front, where a dialog repeats a label of the screen behind it.
  await act(async () => fireEvent.press(controls.at(-1)));
}

const backListeners = [];
BackHandler.addEventListener = (_, listener) => {
  backListeners.push(listener);
  return { remove: () => backListeners.splice(backListeners.indexOf(listener), 1) };
};

/** As on Android: the latest listener comes first, and may keep the press from the others. */
export const sendBack = () =>
  act(async () => void backListeners.findLast((listener) => listener()));

let backClockMs = 0;

/** Presses Back a second after the last call. The clock is set, so that a slow machine cannot part the `times`. */
export async function pressBackButton(times = 1) {
  const { now } = Date;
  backClockMs = Math.max(backClockMs + 1000, now());
  Date.now = () => backClockMs;
  for (let count = 0; count < times; count += 1) await sendBack();
  Date.now = now;
}

export const see = (text) => screen.findByText(text);
export const openTab = (name) => press(name);
export const openEntry = async (name) => fireEvent.press(await screen.findByText(name));

export async function type(label, text) {
  fireEvent.changeText(await screen.findByLabelText(label), text);
}

export async function chooseAction(name, action) {
  await press(`Actions for ${name}`);
  await press(action, 'menuitem');
}

export async function chooseAddAction(label) {
  await press('Add');
  // Paper hides the pressable label from screen readers, and names the row around it instead.
  fireEvent.press(screen.getByText(label, { hidden: true }));
}

/** The paths of the files that storage holds. */
export const storedIn = (ports, root = ROOT_FOLDER) => ports.files.paths(root);

/** Opens the real core over memory ports. In `files`, a path that ends with "/" is a folder. */
export async function openCore({
  files = {},
  settings = {},
  ports = createMemoryPorts({ realTimers: true }),
} = {}) {
  for (const [path, content] of Object.entries(files)) {
    if (path.endsWith('/')) await ports.files.makeFolder(ROOT_FOLDER + path.slice(0, -1));
    else ports.files.put(ROOT_FOLDER + path, content);
  }
  const app = await openApp(ports);
  opened.push(app);
  await app.api.updateSettings(settings);
  await app.api.refresh();
  return { app, ports };
}

/** Renders the whole app over `openCore`, with the system's own pickers and menus as spies. */
export async function launch(options?) {
  const { app, ports } = await openCore(options);
  const shares = createListeners();
  const share = (items, folder?) =>
    act(async () => {
      const session = app.openShare(shareOf(ports, items, folder ? 'import' : 'share'), folder);
      shares.emit(session);
    });
  const host = {
    api: app.api,
    getState: app.getState,
    subscribe: app.subscribe,
    onShare: shares.add,
    fileUri: async (path) => `file://${await app.locate(path)}`,
    importFiles: jest.fn(async () => {}),
    shareFile: jest.fn(async () => {}),
    openSystemSettings: jest.fn(async () => {}),
  };
  connect.mockResolvedValue(host);
  render(<App />);
  await screen.findByRole('button', { name: 'Add' });
  return { app, ports, host, share, stored: () => storedIn(ports) };
}

/** As when a browser reloads its page: the screens start afresh over the same running core. */
export function relaunchScreens() {
  screen.unmount();
  render(<App />);
}
