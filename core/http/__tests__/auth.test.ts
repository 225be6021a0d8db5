import { createHash } from 'node:crypto';

import { createMemoryPorts } from '../../../platform/memory/ports';
import { basic } from '../../../testing/server/httpClient';
import { headOf, startHttp } from '../../../testing/server/httpEcho';
import { createAuthenticator } from '../auth/authenticator';

const md5 = (...parts) => createHash('md5').update(parts.join(':')).digest('hex');

function setUp(password = 'secret') {
  const credentials = { user: 'user', password };
  const authenticate = createAuthenticator(() => credentials, createMemoryPorts());
  const attempt = (authorization, method = 'GET', target = '/a') => {
    const headers = new Map(authorization ? [['authorization', authorization]] : []);
    const verdict = authenticate({ method, target, headers });
    if (!('status' in verdict)) return 'granted';
    return verdict.headers['WWW-Authenticate'][0].includes('stale=true') ? 'stale' : 'refused';
  };
  const newNonce = () => {
    const { headers } = authenticate({ method: 'GET', target: '/', headers: new Map() });
    return /nonce="(\w+)"/.exec(headers['WWW-Authenticate'][0])[1];
  };
  return { credentials, attempt, newNonce };
}

function digest(nonce, count, { password = 'secret', uri = '/a', user = 'user' } = {}) {
  const nc = count.toString(16).padStart(8, '0');
  const secret = md5(user, 'Share Capture', password);
  const response = md5(secret, nonce, nc, 'c, "n', 'auth', md5('GET', uri));
  return (
    `Digest username="${user}",realm="Share Capture", nonce="${nonce}", uri="${uri}", ` +
    `cnonce="c, \\"n", nc=${nc}, qop="auth", response="${response}"`
  );
}

it('challenges with two lines, Digest and then Basic', async () => {
  const client = (await startHttp()).connect();
  client.send('OPTIONS * HTTP/1.1\r\nHost: phone\r\n\r\n');
  expect(await client.waitForStatuses()).toEqual([401]);
  expect(client.received.match(/^WWW-Authenticate: \w+/gm)).toEqual([
    'WWW-Authenticate: Digest',
    'WWW-Authenticate: Basic',
  ]);
});

describe('Basic', () => {
  it.each(['secret', 'pass:wörd 🔑'])('takes the password %s', (password) => {
    expect(setUp(password).attempt(basic('user', password))).toBe('granted');
  });

  it.each([
    undefined,
    'Basic',
    'Basic !!!',
    'Bearer secret',
    basic('user', ''),
    basic('user', 'secre'),
    basic('user', 'secrets'),
    basic('User', 'secret'),
  ])('refuses %s', (authorization) => {
    expect(setUp().attempt(authorization)).toBe('refused');
  });
});

describe('Digest', () => {
  it('takes each count once, in any order, and calls a repeat stale', () => {
    const { attempt, newNonce } = setUp();
    const nonce = newNonce();
    const verdicts = [1, 3, 2, 3, 1, 4].map((count) => attempt(digest(nonce, count)));
    expect(verdicts).toEqual(['granted', 'granted', 'granted', 'stale', 'stale', 'granted']);
  });

  it('takes a password outside ASCII', () => {
    const { attempt, newNonce } = setUp('wörd');
    expect(attempt(digest(newNonce(), 1, { password: 'wörd' }))).toBe('granted');
  });

  it('keeps a nonce through thousands of requests and challenges, and still spots a replay', () => {
    const { attempt, newNonce } = setUp();
    const nonce = newNonce();
    for (let count = 2; count <= 10_000; count += 2) {
      newNonce();
      expect(attempt(digest(nonce, count))).toBe('granted');
    }
    expect(attempt(digest(nonce, 2))).toBe('stale');
  });

  it('never accepts a replay for a nonce that it had to forget', () => {
    const { attempt, newNonce } = setUp();
    const first = digest(newNonce(), 1);
    expect(attempt(first)).toBe('granted');
    for (let i = 0; i < 4200; i += 1) attempt(digest(newNonce(), 1));
    expect(attempt(first)).toBe('stale');
  });

  it('calls the nonce of an earlier run stale, so that clients retry without asking', () => {
    expect(setUp().attempt(digest(`${'0'.repeat(32)}1`, 1))).toBe('stale');
  });

  it('refuses a wrong password or user, and an answer made for another request', () => {
    const { attempt, newNonce } = setUp();
    expect([
      attempt(digest(newNonce(), 1, { password: 'wrong' })),
      attempt(digest(newNonce(), 1, { user: 'other' })),
      attempt(digest(newNonce(), 1), 'DELETE'),
      attempt(digest(newNonce(), 1), 'GET', '/b'),
      attempt(`Digest ${'a="'.repeat(20_000)}`),
    ]).toEqual(Array(5).fill('refused'));
  });

  it('takes the same path in another spelling', () => {
    const { attempt, newNonce } = setUp();
    expect(attempt(digest(newNonce(), 1, { uri: 'http://phone/%61' }))).toBe('granted');
  });
});

describe('a new password', () => {
  it('locks out the old one in both schemes', () => {
    const { attempt, newNonce, credentials } = setUp();
    const nonce = newNonce();
    credentials.password = 'new';
    expect(attempt(basic('user', 'secret'))).toBe('refused');
    expect(attempt(digest(nonce, 1))).toBe('refused');
    expect(attempt(digest(nonce, 1, { password: 'new' }))).toBe('granted');
  });

  it('locks out a connection that is already open', async () => {
    const { connect, credentials } = await startHttp();
    const client = connect();
    client.send(headOf('GET /'));
    await client.waitForStatuses(1);
    credentials.password = 'new';
    client.send(headOf('GET /'));
    expect(await client.waitForStatuses(2)).toEqual([200, 401]);
  });
});
