import { BOTH, newPhone } from '../../../testing/phone/phoneApp';
import { itBoundsUnreadBytes } from '../../../testing/phone/socketFlood';

describe.each(BOTH)('sockets on %s', (os) => {
  beforeEach(() => void newPhone(os));

  itBoundsUnreadBytes();
});
