import { type File, FileMode } from 'expo-file-system';

import type { ByteRange } from '@/domain/api/media';
import type { Uploader } from '@/services/device/adapters';

import { storedFile } from './files.native';
import { appendToFile } from './writing.native';

function copyRange(source: File, { offset, bytes }: ByteRange, target: File): void {
  const handle = source.open(FileMode.ReadOnly);
  try {
    handle.offset = offset;
    target.create({ overwrite: true });
    appendToFile(target, handle.readBytes(bytes));
  } finally {
    handle.close();
  }
}

export const upload: Uploader = async ({ path, range, url, headers, signal, onProgress }) => {
  const segment = storedFile(path);
  // An iOS background session does not reject a missing file: it raises an exception that ends the app.
  if (!segment.exists) throw new Error('The file to upload is missing');
  // The system sends only whole files. A piece that a crash leaves behind goes with its folder.
  const file = range ? storedFile(`${path}.piece-${range.offset}`) : segment;
  try {
    if (range) copyRange(segment, range, file);
    const answer = await file.upload(url, {
      httpMethod: 'PUT',
      headers,
      signal,
      // On iOS the system then carries on with it while the app is suspended.
      sessionType: 'background',
      onProgress: ({ bytesSent }) => onProgress(bytesSent),
    });
    return { status: answer.status, retryAfter: new Headers(answer.headers).get('retry-after') };
  } finally {
    if (range && file.exists) file.delete();
  }
};
