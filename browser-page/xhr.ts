import type { Transport } from './types';

/** Only XMLHttpRequest reports an upload's progress over plain HTTP. */
export const xhr: Transport = ({ method, url, headers = {}, body, signal, onProgress }) =>
  new Promise((resolve) => {
    const request = new XMLHttpRequest();
    const abort = () => request.abort();
    request.open(method, url);
    for (const [name, value] of Object.entries(headers)) request.setRequestHeader(name, value);
    if (onProgress) request.upload.onprogress = ({ loaded, total }) => onProgress(loaded / total);
    request.onloadend = () => {
      signal?.removeEventListener('abort', abort);
      resolve(request.status === 0 ? null : { status: request.status, text: request.responseText });
    };
    signal?.addEventListener('abort', abort);
    request.send(body);
  });
