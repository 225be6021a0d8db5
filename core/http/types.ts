/** Bytes that arrive piece by piece. */
export interface ByteStream {
  /** Null when it is not known in advance. */
  readonly length: number | null;
  /** The next piece, or null after the last. One call at a time. */
  read(): Promise<Uint8Array | null>;
}

export interface RequestHead {
  method: string;
  /** As sent: still percent-encoded, one character for each byte. */
  target: string;
  /** By lower-case name; repeated fields are joined with commas. */
  headers: ReadonlyMap<string, string>;
}

export interface HttpRequest extends RequestHead {
  /** Declares memory that is held until the response ends. Throws a 503 if there is no room. */
  reserve(bytes: number): void;
  /** Rejects when the body is cut short. A client that waits for 100 Continue gets it on the first read. */
  body: ByteStream;
}

export interface ResponseStream {
  /** Null when it is not known in advance. Otherwise any other total cuts the connection. */
  readonly length: number | null;
  /** The next piece, of about `wantedBytes` at most, or null after the last. One call at a time. */
  read(wantedBytes: number): Promise<Uint8Array | null>;
  /** Called once, however far the stream was read. */
  close?(): Promise<void>;
}

/** ASCII only. A list gives one line for each value. */
export type ResponseHeaders = Record<string, string | string[]>;

export interface HttpResponse {
  status: number;
  headers?: ResponseHeaders;
  body?: string | ResponseStream;
  /** Why the request was refused, for the list of recent requests. */
  reason?: string;
  /** What that list shows in place of this request: a row for each of its files, or none. */
  listed?: { path: string; status: number; reason?: string }[];
  /** What went wrong behind a 500, for the log. Never sent. */
  cause?: unknown;
}

export type RequestHandler = (request: HttpRequest) => Promise<HttpResponse>;
