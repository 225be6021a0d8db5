/** Makes storage wait when it is asked to copy or rename `path`, until the result is called. */
export function holdAt(ports, path, calls = ['copy', 'rename']) {
  let release;
  const held = new Promise((resolve) => (release = resolve));
  for (const call of calls) {
    const real = ports.files[call].bind(ports.files);
    ports.files[call] = async (from, ...rest) => {
      if (from.endsWith(path)) await held;
      return real(from, ...rest);
    };
  }
  return release;
}
