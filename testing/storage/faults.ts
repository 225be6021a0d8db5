import { AppError } from '../../core/errors';

/**
 * Ports on which storage call number `at` goes wrong. `kill` is the end of the process: that call
 * and all later ones never return, and a text being written is left torn. `fail` rejects that call.
 */
export function withFault(ports, at: number, fault: 'kill' | 'fail') {
  let calls = 0;
  let onFault;
  const struck = new Promise<void>((resolve) => (onFault = resolve));
  const guard = (target) =>
    new Proxy(target, {
      get(_, name) {
        if (typeof target[name] !== 'function') return target[name];
        return async (...args) => {
          calls += 1;
          if (calls === at) onFault();
          if (calls === at && fault === 'fail' && name !== 'abort' && name !== 'setModified') {
            throw new AppError('failed', 'Injected fault');
          }
          if (calls >= at && fault === 'kill') {
            if (calls === at && name === 'writeText') {
              await target.writeText(args[0], args[1].slice(0, args[1].length >> 1));
            }
            return new Promise(() => {});
          }
          const result = await target[name](...args);
          return name === 'openWrite' ? guard(result) : result;
        };
      },
    });
  return {
    ports: { ...ports, files: guard(ports.files), keyValue: guard(ports.keyValue) },
    /** Resolves when `work` ends or the process is killed. */
    survive: (work) => (fault === 'kill' ? Promise.race([work, struck]) : work),
    /** Counts from now. */
    strikeIn: (count) => void (at = calls + count),
    hasStruck: () => calls >= at,
  };
}
