import * as fc from 'fast-check';

import { createMemoryPorts } from '../../../platform/memory/ports';
import { AppError } from '../../errors';
import { MOST_PART_BYTES } from '../keptLog';
import { typesOf } from '../shareTypes';

function keptOf(doing, error) {
  const { log } = createMemoryPorts();
  log.error(doing, error);
  return log.read().errors;
}

it('keeps the newest entries whole, and errors never push out shares', () => {
  const { log } = createMemoryPorts();
  log.share(['Share', 'Taken as text']);
  for (let count = 1; count <= 1000; count += 1)
    log.error(`Step ${count}`, new Error('é'.repeat(9000)));
  const { shares, errors } = log.read();
  expect(Buffer.byteLength(errors)).toBeLessThanOrEqual(MOST_PART_BYTES);
  expect(errors).toMatch(/^\d{4}-\S+ Step 9\d\d failed\n.*Step 1000 failed/s);
  expect(shares).toMatch(/Share\n {2}Taken as text\n$/);
});

it('keeps what mends a fault: the work, the message, the codes and the stack', () => {
  const cause = new Error("ENOSPC: no space left on device, open '/home/ann/a.txt'");
  const stack =
    'Error: Not enough storage\n    at save (address at /var/My App/main.jsbundle:1:2345)';
  const error = Object.assign(new AppError('no-space', 'Not enough storage', { cause }), { stack });
  expect(keptOf('Answering PUT /a.txt', error).split('\n').slice(0, 4)).toEqual([
    expect.stringMatching(/ Answering PUT … failed$/),
    '  AppError: Not enough storage [no-space]',
    '  at save (address at main.jsbundle:1:2345)',
    '  Caused by Error: ENOSPC: no space left on device, open “…” [ENOSPC]',
  ]);
});

it.each([
  (words) => `/Inbox/${words}.txt cannot be read`,
  (words) => `Could not open https://example.com/?q=${words}`,
  (words) => `No provider for content://mail/${words}`,
  (words) => `Not a link: mailto:x${words}`,
  (words) => `The file “${words}” couldn’t be opened.`,
  (words) => `Unexpected token 'x', "${words}" is not valid JSON`,
  (words) => `rename '/a/${words}' -> '/b/${words}'`,
])("keeps none of the user's words from a message like %#", (messageWith) => {
  const unit = fc.constantFrom(
    'SECRET',
    ' SECRET',
    ' ',
    "'",
    '"',
    '”',
    '\n',
    '/',
    ':',
    '(',
    'a'.repeat(200),
  );
  const property = fc.property(fc.string({ unit, minLength: 1 }), (words) => {
    const message = messageWith(words);
    const error = new Error(message, { cause: new Error(message) });
    expect(keptOf(message, error) + keptOf('Saving', message)).not.toContain('SECRET');
  });
  fc.assert(property, { seed: 21, numRuns: 500 });
});

it('counts equal types, and keeps no words that a sender passes off as one', () => {
  const photo = {
    kind: 'image',
    uri: 'content://secret',
    suggestedName: 'secret',
    mimeType: 'image/heic',
  };
  const items = [
    photo,
    photo,
    { ...photo, mimeType: 'my secret' },
    { kind: 'url', text: 'https://secret' },
  ];
  expect(typesOf({ source: 'share', items })).toEqual([
    'Share',
    'Taken as image, image/heic (2 times)',
    'Taken as image, an odd type',
    'Taken as url',
  ]);
});
