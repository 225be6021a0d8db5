import { describeDeviceCheck } from '../../../testing/contracts/deviceCheck';
import { temporaryFolder } from '../../../testing/desktop/cli';
import { openHome } from '../home';
import { createDesktopPorts, wifiAddressOf } from '../ports';

describeDeviceCheck('the desktop', () =>
  createDesktopPorts(openHome(temporaryFolder()), wifiAddressOf('127.0.0.1')),
);
