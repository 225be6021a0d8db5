import * as fc from 'fast-check';

import { until } from '../../../testing/server/httpClient';
import { AUTHORIZATION } from '../../../testing/server/httpEcho';
import {
  asking,
  LOCK_BODY,
  parcelOf,
  setting,
  startTestServer,
} from '../../../testing/server/webdavHarness';

const request = (line, fields = [], body = '') =>
  [`${line} HTTP/1.1`, 'Host: phone', ...fields, `Content-Length: ${body.length}`, '', body].join(
    '\r\n',
  );

const PARCEL = parcelOf([{ folder: '/f', name: 'a.txt', text: 'posted' }], '0'.repeat(32));

const VALID = [
  request('OPTIONS *'),
  request('GET /f/a', ['Range: bytes=1-2', 'If-Range: "3-1"', 'If-None-Match: "x"']),
  request('GET /f/', ['Origin: http://phone']),
  request(
    'PUT /f/b%20c',
    ['Expect: 100-continue', 'If: </f> (Not <urn:x> ["e"]) (<urn:y>)'],
    'new',
  ),
  request('POST /f/', [`X-Manifest-Length: ${PARCEL.headers['X-Manifest-Length']}`], PARCEL.body),
  'PUT /f/a HTTP/1.1\r\nHost: phone\r\nTransfer-Encoding: chunked\r\n\r\n2;x\r\nhi\r\n0\r\nA: b\r\n\r\n',
  request('PROPFIND /f', ['Depth: 1'], asking('<D:getetag/><x:y xmlns:x="urn:x"/>')),
  request('PROPPATCH /f/a', [], setting('<p xmlns="urn:x" a="1">&lt;<q/></p>')),
  request('LOCK /f/new', ['Timeout: Second-60', 'Depth: 0'], LOCK_BODY),
  request('UNLOCK /f/a', ['Lock-Token: <urn:x>']),
  request('MKCOL /f/g/'),
  request('COPY /f/a', ['Destination: http://phone/f/b', 'Overwrite: F']),
  request('MOVE /f', ['Destination: /g']),
  request('DELETE /f/a', ['If-Unmodified-Since: Sat, 01 Jan 2050 00:00:00 GMT']),
];

const junk = fc.oneof(
  fc.constantFrom(
    '',
    '\r\n',
    '\n',
    '\0',
    '/../',
    '%',
    '%00',
    '%ff',
    '%2f',
    '-1',
    '9'.repeat(20),
    '<',
    '&',
    '"',
    ' ',
  ),
  fc.uint8Array({ maxLength: 4 }).map((bytes) => Buffer.from(bytes).toString('latin1')),
);
const edit = fc.record({ at: fc.noBias(fc.nat(9999)), cut: fc.nat(4), junk });

function mangle(text, edits) {
  const mangled = edits.reduce((result, { at, cut, junk: inserted }) => {
    const start = at % result.length;
    return result.slice(0, start) + inserted + result.slice(start + cut);
  }, text);
  // Added afterwards, so that most requests get past the door.
  return mangled.replace('\r\n', `\r\n${AUTHORIZATION}\r\n`);
}

it('survives mangled requests, with no 500, no damage and nothing outside the root', async () => {
  const seen = new Set();
  const mangled = fc.tuple(
    fc.constantFrom(...VALID),
    fc.array(edit, { minLength: 1, maxLength: 3 }),
  );
  const property = fc.asyncProperty(mangled, async ([text, edits]) => {
    const { ports, root, connect, send, tempFiles } = await startTestServer();
    ports.files.put(`${root}/f/a`, 'old');
    ports.files.put(`${root}/precious`, 'untouched');

    const client = connect();
    client.send(mangle(text, edits));
    client.socket.end();
    await new Promise((resolve) => client.socket.on('close', resolve));
    await until(() => tempFiles().length === 0);

    client.statuses().forEach((status) => seen.add(status));
    expect(client.statuses().filter((status) => status >= 500 && status !== 502)).toEqual([]);
    expect((await send('GET', '/precious')).text).toBe('untouched');
    expect(ports.files.paths('').filter((path) => !path.startsWith(`${root}/`))).toEqual([
      '/local/work/reserve',
    ]);
  });
  await fc.assert(property, { seed: 4918, numRuns: 1500 });
  expect([...seen]).toEqual(expect.arrayContaining([200, 201, 204, 207, 400, 403, 404, 405]));
});
