import { LRUCache } from 'lru-cache';

import { MIB } from '@/domain/limits';
import { SECOND } from '@/domain/time';
import type { FileUpload, Uploader } from '@/services/device/adapters';

import { type Body, storedBody } from './files.web';

/** A segment never changes, and a stored Blob is only a handle on its file. */
const atHand = new LRUCache<string, Body>({
  max: 300,
  maxSize: 8 * MIB,
  sizeCalculation: (body) => (body instanceof Blob ? 1 : body.length),
  ttl: 15 * SECOND,
  ttlAutopurge: true,
});

/** Looks a segment up ahead, so that the link need not wait for a busy disk when its turn comes. */
export function expectUpload(path: string): void {
  storedBody(path).then((body) => body && atHand.set(path, body), console.warn);
}

export async function bodyToUpload(path: string, range: FileUpload['range']): Promise<Body> {
  const body = atHand.get(path) ?? (await storedBody(path));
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
