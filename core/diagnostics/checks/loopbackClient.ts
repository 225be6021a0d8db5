import { asBuffer, utf8 } from '../../http/bytes';
import { Wire } from '../../http/Wire';
import type { Ports } from '../../ports';

const HEAD_END = '\r\n\r\n';

/** Just enough of an HTTP client for our own server. The system's may refuse plain HTTP. */
export async function connectToOwnServer(
  { sockets, clock }: Ports,
  port: number,
  credentials: string,
) {
  const wire = await new Promise<Wire>((resolve, reject) => {
    sockets
      .dialLoopback(port, (connection) => {
        const opened = new Wire(connection, clock, () => {});
        resolve(opened);
        return opened;
      })
      .catch(reject);
  });

  async function readHead(): Promise<string> {
    for (let head = ''; ;) {
      const piece = await wire.readMore();
      const before = head.length;
      head += asBuffer(piece).toString('latin1', 0, 2048);
      const end = head.indexOf(HEAD_END);
      wire.putBack(piece, (end < 0 ? head.length : end + HEAD_END.length) - before);
      if (end >= 0) return head.slice(0, end);
    }
  }

  return {
    /** Gives the status, once `onBody` has had all of the answer. */
    async request(
      line: string,
      body: Uint8Array[],
      onBody: (piece: Uint8Array) => unknown,
    ): Promise<number> {
      const length = body.reduce((sum, piece) => sum + piece.length, 0);
      const fields = `Host: 127.0.0.1\r\nAuthorization: Basic ${btoa(credentials)}\r\nContent-Length: ${length}`;
      for (const piece of [utf8(`${line} HTTP/1.1\r\n${fields}${HEAD_END}`), ...body])
        await wire.write(piece);
      const head = await readHead();
      for (let owed = Number(/content-length: (\d+)/i.exec(head)?.[1] ?? 0); owed > 0;) {
        const piece = await wire.readMore();
        owed -= piece.length;
        await onBody(piece);
      }
      return Number(head.split(' ')[1]);
    },
    close: () => wire.destroy(),
  };
}
