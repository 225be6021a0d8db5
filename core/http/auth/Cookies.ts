import type { Ports } from '../../ports';
import { asBuffer } from '../bytes';
import type { HttpResponse, RequestHead } from '../types';
import { isSameSecret } from './sameSecret';

const LIFETIME_MS = 12 * 3600_000;
const COOKIE = /(?:^|[;,] *)share-capture=(\w*)/;

/** Stand in for the password in a browser, as Safari's scripts cannot be trusted to use Digest. */
export class Cookies {
  private readonly byAddress = new Map<string, { token: string; sinceMs: number }>();

  constructor(private readonly ports: Pick<Ports, 'clock' | 'random'>) {}

  admits({ headers }: RequestHead, address: string): boolean {
    const given = COOKIE.exec(headers.get('cookie') ?? '')?.[1];
    const token = given && this.tokenOf(address);
    return !!token && isSameSecret(given, token);
  }

  /** Goes with the page, and with answers to its script, which alone sends an Origin. */
  offer(request: RequestHead, address: string, response: HttpResponse): HttpResponse {
    const isPage =
      request.method === 'GET' && /^text\/html/.test(`${response.headers?.['Content-Type']}`);
    const isBrowser = response.status < 300 && (isPage || request.headers.has('origin'));
    if (!isBrowser || this.admits(request, address)) return response;
    const token = this.tokenOf(address) ?? this.issue(address);
    // Without an expiry, so that it goes when the browser closes, as the password does.
    const cookie = `share-capture=${token}; Path=/; HttpOnly; SameSite=Strict`;
    return { ...response, headers: { ...response.headers, 'Set-Cookie': cookie } };
  }

  private tokenOf(address: string): string | null {
    const given = this.byAddress.get(address);
    const isLive = given && Math.abs(this.ports.clock.now() - given.sinceMs) < LIFETIME_MS;
    return isLive ? given.token : null;
  }

  private issue(address: string): string {
    const token = asBuffer(this.ports.random.bytes(16)).toString('hex');
    this.byAddress.set(address, { token, sinceMs: this.ports.clock.now() });
    return token;
  }
}
