// The system's own Chromium, Firefox and WebKitGTK. Playwright drives only its own builds of the last two.
import { spawn } from 'node:child_process';
import { once } from 'node:events';
import fs from 'node:fs';

import { Builder, By, until } from 'selenium-webdriver';
import { waitForServer } from 'selenium-webdriver/http/util';
import { findFreePort } from 'selenium-webdriver/net/portprober';

import { temporaryFolder } from '../../testing/desktop/cli';
import { LOOPBACK } from '../../testing/server/httpClient';

/** Leads to loopback, but like a phone's address it is no secure context. */
const PHONE_NAME = 'phone.test';

function miniBrowser() {
  const paths = fs
    .readdirSync('/usr/lib')
    .flatMap((machine) =>
      ['4.1', '4.0'].map((api) => `/usr/lib/${machine}/webkit2gtk-${api}/MiniBrowser`),
    );
  return paths.find((path) => fs.existsSync(path));
}

const BROWSERS = {
  Chromium: (downloads) => ({
    command: ['chromedriver'],
    hostname: PHONE_NAME,
    capabilities: {
      browserName: 'chrome',
      'goog:chromeOptions': {
        args: [
          ...['--headless', '--disable-gpu', '--disable-quic', '--disable-background-networking'],
          `--host-resolver-rules=MAP ${PHONE_NAME} ${LOOPBACK}, MAP * ~NOTFOUND`,
          ...(process.getuid() === 0 ? ['--no-sandbox'] : []),
        ],
        prefs: {
          'download.default_directory': downloads,
          // Or each download over plain HTTP waits for the user to press Keep.
          'profile.default_content_setting_values.mixed_script': 1,
        },
      },
    },
  }),
  Firefox: (downloads) => ({
    // System access is for its list of downloads and its folder dialog.
    command: ['geckodriver', '--allow-system-access'],
    hostname: PHONE_NAME,
    capabilities: {
      browserName: 'firefox',
      'moz:firefoxOptions': {
        args: ['-headless'],
        prefs: {
          'network.dns.forceResolve': LOOPBACK,
          'security.dialog_enable_delay': 0,
          'browser.download.folderList': 2,
          'browser.download.dir': downloads,
        },
      },
    },
  }),
  WebKitGTK: () => ({
    command: ['WebKitWebDriver'],
    hostname: LOOPBACK,
    capabilities: {
      browserName: 'MiniBrowser',
      'webkitgtk:browserOptions': { binary: miniBrowser(), args: ['--automation'] },
    },
  }),
};

export const BROWSER_NAMES = Object.keys(BROWSERS);

// Stands in for the system's dialog alone. Firefox still lists and reads the folder itself.
const ANSWER_DIALOG = `
  const file = new FileUtils.File(arguments[0]);
  const picker = {
    QueryInterface: ChromeUtils.generateQI(['nsIFilePicker']),
    file,
    init() {},
    appendFilters() {},
    open: (callback) => Services.tm.dispatchToMainThread(() => callback.done(Ci.nsIFilePicker.returnOK)),
  };
  Components.manager.QueryInterface(Ci.nsIComponentRegistrar).registerFactory(
    Services.uuid.generateUUID(), '', '@mozilla.org/filepicker;1',
    { createInstance: (iid) => picker.QueryInterface(iid) },
  );`;

/** Firefox's driver cannot hand over a folder. */
async function pickInFirefox(driver, path) {
  await driver.setContext('chrome');
  await driver.executeScript(ANSWER_DIALOG, path);
  await driver.setContext('content');
  await driver.findElement(By.id('upload-folder')).click();
  const question = await driver.wait(until.alertIsPresent(), 20_000);
  // Its button is disabled at first, and pressing it then would never return.
  await driver.sleep(2000);
  await question.accept();
}

export async function startBrowser(name) {
  const [home, downloads] = [temporaryFolder(), temporaryFolder()];
  const { command, hostname, capabilities } = BROWSERS[name](downloads);
  const children = [];
  async function launch([program, ...args], options) {
    const child = spawn(program, args, { detached: true, ...options });
    await once(child, 'spawn');
    children.push(child);
    return child;
  }
  const kill = () => children.reverse().forEach(({ pid }) => process.kill(-pid));
  try {
    const screen = await launch(['Xvfb', '-displayfd', '1', '-nolisten', 'tcp'], {
      stdio: ['ignore', 'pipe', 'ignore'],
    });
    const DISPLAY = `:${Number(await once(screen.stdout, 'data'))}`;
    const env = { PATH: process.env.PATH, HOME: home, LANG: 'C.UTF-8', DISPLAY };
    const port = await findFreePort(LOOPBACK);
    await launch([...command, `--port=${port}`], { env, stdio: 'ignore' });
    const url = `http://${LOOPBACK}:${port}`;
    await waitForServer(url, 60_000);
    const driver = await new Builder().usingServer(url).withCapabilities(capabilities).build();
    const pickFolder = (path) =>
      name === 'Firefox'
        ? pickInFirefox(driver, path)
        : driver.findElement(By.id('pick-folder')).sendKeys(path);
    return { driver, hostname, downloads, pickFolder, stop: () => driver.quit().finally(kill) };
  } catch (error) {
    kill();
    throw error;
  }
}
