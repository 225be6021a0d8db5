import { createAuthenticator } from '../../core/http/auth/authenticator';
import { createHttpServer } from '../../core/http/httpServer';
import type { RequestHandler } from '../../core/http/types';
import { createMemoryPorts } from '../../platform/memory/ports';
import { basic, rawClient } from './httpClient';

export const AUTHORIZATION = `Authorization: ${basic('user', 'secret')}`;

/** A request head as text, with Host and the right password. */
export const headOf = (requestLine: string, ...fields: string[]) =>
  [`${requestLine} HTTP/1.1`, 'Host: phone', AUTHORIZATION, ...fields, '', ''].join('\r\n');

/** Answers with what it was given. */
export const echo: RequestHandler = async ({ method, target, headers, body }) => {
  let text = '';
  for (let piece; (piece = await body.read());) text += Buffer.from(piece).toString('latin1');
  return { status: 200, body: `${method} ${target} ${headers.get('x-note') ?? '-'} [${text}]` };
};

/** The HTTP layer alone, on memory sockets. */
export async function startHttp(handle = echo) {
  const { clock, random, sockets } = createMemoryPorts();
  const credentials = { user: 'user', password: 'secret' };
  const reports = { onAnswer: jest.fn(), onCut: jest.fn(), log: { error: jest.fn() } };
  const server = createHttpServer(
    { clock, handle, ...reports },
    createAuthenticator(() => credentials, { clock, random }),
  );
  const { port } = await sockets.listen({
    host: '127.0.0.1',
    port: 0,
    onConnection: server.accept,
    onFailure() {},
  });
  const dial = (from?: string) => sockets.connect(port, from);
  const connect = (from?: string) => rawClient(dial(from));
  return { clock, credentials, server, dial, connect, ...reports };
}
