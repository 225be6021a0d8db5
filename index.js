import { registerRootComponent } from 'expo';

import App from './App';
import { logUncaught } from './platform/logUncaught';
import { registerOverlay } from './platform/phone/share/registerOverlay';
import ShareRoot from './ShareRoot';

logUncaught();
registerRootComponent(App);
registerOverlay(ShareRoot);
