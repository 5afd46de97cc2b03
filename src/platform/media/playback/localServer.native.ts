import { fromByteArray } from 'react-native-quick-base64';
import TcpSocket from 'react-native-tcp-socket';

import type { Bytes } from '@/crypto/engine';
import { newId } from '@/crypto/ids';
import { KIB } from '@/domain/limits';
import { EXTENSIONS } from '@/services/media/fileNames';
import type { PlayableFile } from '@/services/media/playback/player';
import { rangeAnswer } from '@/services/media/playback/rangeAnswer';

/** The only address to which plugins/withLocalPlayback.js allows plain HTTP. */
const HOST = '127.0.0.1';
const LONGEST_REQUEST = 8 * KIB;

type Socket = InstanceType<typeof TcpSocket.Socket>;

/** Resolves when the player has taken it, so a player that has enough holds up the download. */
function write(socket: Socket, bytes: Bytes): Promise<void> {
  return new Promise((resolve, reject) => {
    // Given bytes, the library would make this text itself, in JavaScript.
    socket.write(fromByteArray(bytes), 'base64', (error) => (error ? reject(error) : resolve()));
  });
}

function serve(socket: Socket, path: string, file: PlayableFile): void {
  let request = '';
  async function answer(): Promise<void> {
    for await (const piece of rangeAnswer(request, path, file)) await write(socket, piece);
    socket.end();
  }
  function hear(data: { toString(): string }): void {
    request += data.toString();
    if (request.length > LONGEST_REQUEST) return void socket.destroy();
    if (!request.includes('\r\n\r\n')) return;
    socket.off('data', hear);
    answer().catch(() => socket.destroy());
  }
  socket.on('data', hear);
  // A player hangs up whenever it wants another part of the file.
  socket.on('error', () => socket.destroy());
}

/**
 * A phone's players take only an address, so the app serves them the file as it is decrypted, until
 * the signal ends it. Other apps on the phone could connect, but cannot guess the path.
 */
export function serveLocally(file: PlayableFile, signal: AbortSignal): Promise<string> {
  const path = `/${newId()}.${EXTENSIONS[file.mimeType]}`;
  const server = TcpSocket.createServer((socket) => {
    signal.addEventListener('abort', () => socket.destroy());
    serve(socket, path, file);
  });
  return new Promise((resolve, reject) => {
    server.on('error', reject);
    server.listen({ host: HOST, port: 0 }, () => {
      resolve(`http://${HOST}:${server.address()?.port}${path}`);
      if (signal.aborted) server.close();
      signal.addEventListener('abort', () => server.close());
    });
  });
}
