import type { HttpRequest, HttpResponse } from '../http/types';
import type { DuplicatePolicy, Library } from '../library/types';
import type { Ports } from '../ports';
import type { Stops } from './page/Stops';

/** What a method's handler works with. */
export interface Exchange {
  request: HttpRequest;
  /** The library path that the request names, in the client's own spelling. */
  path: string;
  library: Library;
  policy: DuplicatePolicy;
  ports: Pick<Ports, 'clock' | 'random' | 'crc32' | 'log'>;
  stops: Stops;
}

/** May reject with an `HttpError` or an `AppError`; the dispatcher turns both into responses. */
export type MethodHandler = (exchange: Exchange) => Promise<HttpResponse>;
