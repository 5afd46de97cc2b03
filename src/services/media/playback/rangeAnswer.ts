import { utf8ToBytes } from '@noble/hashes/utils.js';

import type { Bytes } from '@/crypto/engine';
import { KIB } from '@/domain/limits';

import type { PlayableFile } from './player';

/** Divides a chunk, so that no piece waits for two of them. */
const PIECE_BYTES = 128 * KIB;

function head(status: string, headers: Record<string, string | number> = {}): Bytes {
  const all = { 'Content-Length': 0, 'Cache-Control': 'no-store', Connection: 'close', ...headers };
  const lines = Object.entries(all).map(([name, value]) => `${name}: ${value}\r\n`);
  return utf8ToBytes(`HTTP/1.1 ${status}\r\n${lines.join('')}\r\n`);
}

/** The HTTP answer to a phone's player that asks for the file at `path`, or for a range of it. */
export async function* rangeAnswer(
  request: string,
  path: string,
  { source, mimeType }: PlayableFile,
): AsyncGenerator<Bytes, void> {
  if (!request.startsWith(`GET ${path} `)) return yield head('404 Not Found');
  const { size } = source;
  const [range, first, last] = /^range: *bytes=(\d+)-(\d*)\r$/im.exec(request) ?? [];
  const start = Number(first ?? 0);
  const end = last ? Math.min(size, Number(last) + 1) : size;
  if (start >= end) {
    return yield head('416 Range Not Satisfiable', { 'Content-Range': `bytes */${size}` });
  }

  yield head(range ? '206 Partial Content' : '200 OK', {
    'Content-Type': mimeType,
    'Content-Length': end - start,
    'Accept-Ranges': 'bytes',
    ...(range && { 'Content-Range': `bytes ${start}-${end - 1}/${size}` }),
  });
  for (let offset = start; offset < end;) {
    const length = Math.min(end - offset, PIECE_BYTES - (offset % PIECE_BYTES));
    yield await source.read(offset, length);
    offset += length;
  }
}
