import { logUncaught } from './platform/logUncaught';
import { extensionSheet } from './platform/phone/share/iosShare';
import { registerSheet } from './platform/phone/share/registerSheet';
import ShareRoot from './ShareRoot';

logUncaught();
registerSheet(ShareRoot, 'extension', extensionSheet);
