import { expose, transfer } from 'comlink';

import type { Bytes } from '@/crypto/engine';
import { sourceFromBlob } from '@/services/media/byteSource';
import type { PreparedPhoto } from '@/services/photo/preparedPhoto';
import { type PhotoOptions, prepareCover, preparePhoto } from '@/services/photo/preparePhoto';

import { sha256 } from '../device/sha256.web';
import { decodeJpeg } from './fullSize.web';
import { createRenderer, type HeicConverter } from './renderer.web';

async function photo(
  file: Blob,
  options: PhotoOptions,
  convertHeic: HeicConverter,
): Promise<PreparedPhoto> {
  const renderer = createRenderer(convertHeic);
  const prepared = await preparePhoto(
    sourceFromBlob(file),
    { renderer, sha256, decodeJpeg },
    options,
  );
  const buffers = Object.values(prepared.parts).map((part) => part.buffer);
  return transfer(prepared, buffers);
}

function cover(file: Blob, convertHeic: HeicConverter): Promise<Bytes> {
  return prepareCover(sourceFromBlob(file), createRenderer(convertHeic));
}

const api = { photo, cover, wake: (): void => {} };
export type PhotoWorker = typeof api;
expose(api);
