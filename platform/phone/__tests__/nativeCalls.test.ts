import { temporaryFolder } from '../../../testing/desktop/cli';
import { BOTH } from '../../../testing/phone/phoneApp';
import { requestCalls } from '../../../testing/phone/requestCalls';

// On a slow machine the adapters also yield now and then, which is a call that no request causes.
const withoutYields = (calls) => calls.filter((call) => call !== 'CaptureNative.roundTrip');

it.each(BOTH)('makes no more native calls for a listing with more aliases on %s', async (os) => {
  const { listings } = await requestCalls(os, temporaryFolder(), [5, 50]);
  expect(withoutYields(listings[1])).toEqual(withoutYields(listings[0]));
});
