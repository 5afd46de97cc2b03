import type { Uploader } from '@/services/device/adapters';

import { storedFile } from './files.native';

export const upload: Uploader = async ({ path, url, headers, signal, onProgress }) => {
  const file = storedFile(path);
  // An iOS background session does not reject a missing file: it raises an exception that ends the app.
  if (!file.exists) throw new Error('The file to upload is missing');
  const answer = await file.upload(url, {
    httpMethod: 'PUT',
    headers,
    signal,
    // On iOS the system then carries on with it while the app is suspended.
    sessionType: 'background',
    onProgress: ({ bytesSent }) => onProgress(bytesSent),
  });
  return { status: answer.status, retryAfter: new Headers(answer.headers).get('retry-after') };
};
