import { hasCode } from '../../errors';
import { HttpError } from '../../http/errors';
import type { MethodHandler } from '../exchange';
import { folderGone } from '../failures';
import { MANIFEST_HEADER, queryOf, ZIP_QUERY } from '../page/api';
import { jsonResponse } from '../page/json';
import { receiveParcel } from '../page/parcels';
import { answerQuestion, isQuestion } from '../page/questions';
import { selectionZip } from '../page/zip/selectionZip';

/** The browser page's requests. */
export const post: MethodHandler = async (exchange) => {
  const { request, library, path } = exchange;
  if (request.headers.has(MANIFEST_HEADER)) return receiveParcel(exchange);
  const query = queryOf(request.target);
  if (query !== ZIP_QUERY && !isQuestion(query))
    throw new HttpError(405, 'Use PUT to upload a file');
  const folder = await library.stat(path);
  if (!folder?.isFolder) throw folderGone(path);
  if (query === ZIP_QUERY) return selectionZip(exchange, folder);
  try {
    return jsonResponse(await answerQuestion(query, folder.path, exchange));
  } catch (error) {
    throw hasCode(error, 'not-found', 'parent-missing') ? folderGone(path) : error;
  }
};
