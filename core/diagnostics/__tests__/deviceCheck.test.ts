import { createMemoryPorts } from '../../../platform/memory/ports';
import { withFault } from '../../../testing/storage/faults';
import { openApp } from '../../app/openApp';
import { checkDevice } from '../deviceCheck';

const leftBy = ({ files, keyValue }) =>
  [...files.paths('/local'), ...files.paths('/shared'), ...keyValue.values.keys()].filter((name) =>
    name.includes('device-check'),
  );

it.each(['rename', 'write'])(
  'is cleaned up at the next launch after a kill at a late %s',
  async (call) => {
    const ports = createMemoryPorts({ realTimers: true });
    const frozen = { ...ports.clock, now: ports.clock.now, yieldTurn: async () => {} };
    frozen.after = (ms, callback) => (ms > 1000 ? () => {} : ports.clock.after(ms, callback));
    const {
      ports: mortal,
      survive,
      strikeIn,
    } = withFault({ ...ports, clock: frozen }, Infinity, 'kill');
    const [port, late] = call === 'rename' ? [ports.files, 'writeText'] : [ports.keyValue, 'write'];
    const real = port[late].bind(port);
    port[late] = (what, ...rest) => {
      if (call === 'write' || what.startsWith('/shared')) strikeIn(1);
      return real(what, ...rest);
    };
    await survive(checkDevice(mortal));
    expect(leftBy(ports)).toContainEqual(
      expect.stringMatching(call === 'write' ? /large/ : /^\/device-check\/a/),
    );
    port[late] = real;
    await (await openApp(ports)).close();
    expect(leftBy(ports)).toEqual([]);
  },
);

it('ends within a minute although storage never answers', async () => {
  const ports = createMemoryPorts();
  ports.files.writeText = () => new Promise(() => {});
  const startMs = ports.clock.now();
  let results;
  void checkDevice(ports).then((given) => (results = given));
  while (!results) await new Promise(setImmediate).then(() => results ?? ports.clock.advance(500));
  expect(ports.clock.now() - startMs).toBeLessThan(60_000);
  expect([results[0].detail, results.at(-1).detail]).toEqual([
    'No answer within 20 s',
    expect.stringMatching(/^Not run/),
  ]);
});
