// The kept log is for pasting to others. A text is filed under its first words and a link under its
// host, so names are left out along with links.

// From the first opening mark to the last closing one, or else to the end.
const QUOTED = /(?:["“‘«„「]|(?<!\w)')(?:.*["”’»“」'](?!\w)|.*)/s;
// A name may hold spaces, so nothing tells where a path ends.
const PATH_OR_LINK = /(?:^|(?<=\s))(?:[^\s/]*\/|[a-z][a-z\d+.-]*:[^\s:]).*/i;
const SYSTEM_CODE = /\bE[A-Z]{2,}\b(?=[ :,])/;
const FRAME = /^\s+at .*(?::\d+\)?|\(native\))$/;
const MOST_FRAMES = 6;
const MOST_CAUSES = 3;
const MOST_CHARACTERS = 300;

/** The first line, without what it quotes, and up to its first path or link. */
export function redact(text: string): string {
  const [line = ''] = text.replace(QUOTED, '“…”').split(/[\r\n]/, 1);
  return line.slice(0, MOST_CHARACTERS).replace(PATH_OR_LINK, '…');
}

function framesOf({ stack = '', message }: Error): string[] {
  const frames = stack
    .replace(message, '')
    .split('\n')
    .filter((line) => FRAME.test(line));
  // A source map needs the file's name, not its folder.
  return frames.slice(0, MOST_FRAMES).map((frame) => frame.trim().replace(/[^\s(]*\/(.*\/)?/, ''));
}

/** Its message, code, stack and causes, a line each. */
export function describeError(error: unknown, depth = 0): string[] {
  if (typeof error !== 'object' || error === null || !('message' in error))
    return [typeof error === 'string' ? redact(error) : `(${typeof error})`];
  const {
    name,
    message,
    cause,
    code = SYSTEM_CODE.exec(message)?.[0],
  } = error as Error & { code?: unknown };
  const own = `${name}: ${redact(String(message))}${code ? ` [${redact(String(code))}]` : ''}`;
  const [reason, ...more] = cause && depth < MOST_CAUSES ? describeError(cause, depth + 1) : [];
  return [own, ...framesOf(error as Error), ...(reason ? [`Caused by ${reason}`, ...more] : [])];
}
