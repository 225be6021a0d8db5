const TARGET = /^(?:https?:\/\/(?:[^/?#]*@)?([^/?#]*))?([^?]*)/i;
const RAW_BYTE = /[\u0080-\u00ff]/g;

/** Splits a request target or a URL from a header. The query is dropped. */
export function splitTarget(target: string): { authority: string | null; encodedPath: string } {
  const [, authority, path = ''] = TARGET.exec(target) ?? [];
  return {
    authority: authority ?? null,
    encodedPath: authority !== undefined && path === '' ? '/' : path,
  };
}

/** Null unless it is UTF-8. Some clients send such bytes without percent-encoding them. */
export function percentDecode(encoded: string): string | null {
  try {
    return decodeURIComponent(
      encoded.replace(RAW_BYTE, (byte) => `%${byte.charCodeAt(0).toString(16)}`),
    );
  } catch (error) {
    if (error instanceof URIError) return null;
    throw error;
  }
}

/** The target's path, decoded where it can be: for comparing and showing, not for finding files. */
export function readablePath(target: string): string {
  const { encodedPath } = splitTarget(target);
  return percentDecode(encodedPath) ?? encodedPath;
}

export function isSameAuthority(first: string, second: string): boolean {
  const canonical = (authority: string) => authority.toLowerCase().replace(/:80$/, '');
  return canonical(first) === canonical(second);
}
