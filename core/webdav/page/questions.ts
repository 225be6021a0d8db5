import { array, integer, is, min, size, string, type Struct } from 'superstruct';

import { hasCode } from '../../errors';
import { HttpError } from '../../http/errors';
import { NAME_TAKEN, typedNameProblem } from '../../library/names';
import { childPath } from '../../library/paths';
import type { Exchange } from '../exchange';
import { MOST_ITEMS, type Questions } from './api';
import { readJson } from './json';
import { storableName } from './names';
import { ParcelId } from './parcelBody';

const Bytes = min(integer(), 0);
const several = <Item>(item: Struct<Item>) => size(array(item), 0, MOST_ITEMS);

type Answerers = {
  [Name in keyof Questions]: {
    shape: Struct<Questions[Name]['asks'], unknown>;
    answer(
      about: Questions[Name]['asks'],
      folder: string,
      exchange: Exchange,
    ): Promise<Questions[Name]['gets']>;
  };
};

async function those<Item>(items: Item[], test: (item: Item) => Promise<boolean>) {
  const passed = [];
  for (const item of items) if (await test(item)) passed.push(item);
  return passed;
}

async function newFolder(typedName: string, folder: string, { library }: Exchange) {
  const name = typedName.trim();
  const problem = typedNameProblem(name);
  if (problem) throw new HttpError(422, problem);
  try {
    return (await library.createFolder(childPath(folder, name))).path;
  } catch (error) {
    throw hasCode(error, 'exists') ? new HttpError(409, NAME_TAKEN) : error;
  }
}

const ANSWERERS: Answerers = {
  sizes: {
    shape: several(Bytes),
    answer: (sizes, _, { library }) =>
      those(sizes, async (bytes) => bytes > 0 && library.holdsSize(bytes)),
  },
  room: {
    shape: Bytes,
    async answer(bytes, _, { library }) {
      await (await library.receive(bytes)).discard();
      return null;
    },
  },
  stop: { shape: ParcelId, answer: async (id, _, { stops }) => stops.claim(id, 'stop') },
  gone: {
    shape: several(string()),
    answer: (paths, _, { library }) =>
      those(paths, async (path) => !(await library.stat(path))?.isFolder),
  },
  subfolder: {
    shape: string(),
    async answer(name, folder, { library }) {
      const path = childPath(folder, storableName(name));
      return (await library.ensureFolder(path, { base: folder, avoidsOthers: true })).path;
    },
  },
  'new-folder': { shape: string(), answer: newFolder },
};

export function isQuestion(query: string): query is keyof Questions {
  return Object.keys(ANSWERERS).includes(query);
}

export async function answerQuestion<Name extends keyof Questions>(
  name: Name,
  folder: string,
  exchange: Exchange,
): Promise<Questions[Name]['gets']> {
  const { headers, body } = exchange.request;
  // No form or plain request from another site can have this type.
  if (!/^application\/json\b/i.test(headers.get('content-type') ?? '')) {
    throw new HttpError(415, 'The body must be JSON');
  }
  const { shape, answer } = ANSWERERS[name];
  const about = await readJson(body);
  if (!is(about, shape)) throw new HttpError(400, `The body does not fit the question "${name}"`);
  return answer(about, folder, exchange);
}
