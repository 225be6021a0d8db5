import type { Ports } from '../../ports';
import { asBuffer, asHeaderText } from '../bytes';
import { refusal } from '../errors';
import type { HttpResponse, RequestHead } from '../types';
import { Cookies } from './Cookies';
import { digestOf, verifyDigest } from './digest';
import { Nonces } from './Nonces';
import { isSameSecret } from './sameSecret';

const REALM = 'Share Capture';
const AUTHORIZATION = /^(basic|digest) +(.*)/i;

const ASK_FOR_PASSWORD = 'Enter the user name and password shown on the Server tab';
export const WRONG_PASSWORD = 'Wrong user name or password';

export interface Credentials {
  user: string;
  password: string;
}

export interface Grant {
  /** False once the credentials that earned it have changed. */
  isValid(): boolean;
  cookies: Cookies;
}

/** Gives a grant, or the 401 to send. */
export type Authenticator = (request: RequestHead, address: string) => Grant | HttpResponse;

/** What each scheme is compared with, worked out once for each password. */
function secretsOf(getCredentials: () => Credentials, ports: Pick<Ports, 'clock' | 'random'>) {
  const { user, password } = getCredentials();
  return {
    basic: btoa(asHeaderText(`${user}:${password}`)),
    digest: digestOf(asHeaderText(user), REALM, asHeaderText(password)),
    cookies: new Cookies(ports),
    isValid() {
      const current = getCredentials();
      return current.user === user && current.password === password;
    },
  };
}

export function createAuthenticator(
  getCredentials: () => Credentials,
  ports: Pick<Ports, 'clock' | 'random'>,
): Authenticator {
  const nonces = new Nonces(asBuffer(ports.random.bytes(16)).toString('hex'));
  let secrets: ReturnType<typeof secretsOf> | undefined;

  function challenge(credentials: 'absent' | 'wrong' | 'stale'): HttpResponse {
    const digest = `Digest realm="${REALM}", qop="auth", algorithm=MD5, nonce="${nonces.issue()}"`;
    return refusal(401, credentials === 'wrong' ? WRONG_PASSWORD : ASK_FOR_PASSWORD, {
      // Two lines, Digest first: Explorer fails on one combined line.
      'WWW-Authenticate': [
        credentials === 'stale' ? `${digest}, stale=true` : digest,
        `Basic realm="${REALM}", charset="UTF-8"`,
      ],
    });
  }

  return (request, address) => {
    if (!secrets?.isValid()) secrets = secretsOf(getCredentials, ports);
    if (secrets.cookies.admits(request, address)) return secrets;
    const [, scheme, answer] = AUTHORIZATION.exec(request.headers.get('authorization') ?? '') ?? [];
    if (!scheme || !answer) return challenge('absent');
    if (scheme.toLowerCase() === 'basic') {
      return isSameSecret(answer, secrets.basic) ? secrets : challenge('wrong');
    }
    const proof = verifyDigest(answer, request, secrets.digest);
    if (!proof) return challenge('wrong');
    return nonces.spend(proof.nonce, proof.count) ? secrets : challenge('stale');
  };
}
