import fs from 'node:fs';

import { createLog } from '../../core/diagnostics/keptLog';
import { detailsOf } from '../../core/errors';
import type { LogPort } from '../../core/ports';

/** For code that knows of no home. */
export const log: Pick<LogPort, 'error'> = {
  error: (doing, error) => console.error(`${doing} failed: ${detailsOf(error)}`),
};

/** Standard error, and the files in `folder` that Copy report reads. */
export function logIn(folder: string): LogPort {
  const pathOf = (name: string) => `${folder}/${name}.txt`;
  return createLog((text) => console.error(text), {
    append(name, text) {
      fs.mkdirSync(folder, { recursive: true });
      fs.appendFileSync(pathOf(name), text);
      return fs.statSync(pathOf(name)).size;
    },
    replace: (name, text) => fs.writeFileSync(pathOf(name), text),
    read: (name) => (fs.existsSync(pathOf(name)) ? fs.readFileSync(pathOf(name), 'utf8') : ''),
  });
}
