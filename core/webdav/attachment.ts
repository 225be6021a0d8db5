import { encodeName } from './urls';

/** RFC 6266. The plain name is for clients that know no other, such as `curl -J`. */
export function attachment(name: string): string {
  const plain = name.replace(/[^\w .()-]/gu, '_');
  const encoded = encodeName(name).replace(
    /['()]/g,
    (mark) => `%${mark.charCodeAt(0).toString(16)}`,
  );
  return `attachment; filename="${plain}"; filename*=UTF-8''${encoded}`;
}
