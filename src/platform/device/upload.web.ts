import type { Bytes } from '@/crypto/engine';
import type { FileUpload, Uploader } from '@/services/device/adapters';

import { storedBody } from './files.web';

export async function bodyToUpload(
  path: string,
  range: FileUpload['range'],
): Promise<Bytes | Blob> {
  const body = await storedBody(path);
  if (!body) throw new Error('The file to upload is missing');
  return range ? body.slice(range.offset, range.offset + range.bytes) : body;
}

/** XMLHttpRequest, because fetch does not report the progress of an upload. */
export const upload: Uploader = async ({ path, range, url, headers, signal, onProgress }) => {
  const body = await bodyToUpload(path, range);
  signal.throwIfAborted();

  return new Promise((resolve, reject) => {
    const request = new XMLHttpRequest();
    request.open('PUT', url);
    for (const [name, value] of Object.entries(headers)) request.setRequestHeader(name, value);
    request.upload.onprogress = ({ loaded }) => onProgress(loaded);
    request.onload = () =>
      resolve({ status: request.status, retryAfter: request.getResponseHeader('retry-after') });
    request.onerror = request.onabort = () => reject(new Error('The upload got no answer'));
    signal.addEventListener('abort', () => request.abort());
    request.send(body);
  });
};
