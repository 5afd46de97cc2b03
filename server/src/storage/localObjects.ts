import { createHmac, timingSafeEqual } from 'node:crypto';
import { Readable } from 'node:stream';

import type {} from '@fastify/swagger';
import type { FastifyPluginAsync, FastifyRequest } from 'fastify';

import type { ByteRange } from '@/domain/api/media';
import { LIMITS } from '@/domain/limits';
import { Refusal } from '@/domain/refusals';

import type { Clock } from '../clock';
import { storageRefusal } from './failures';
import {
  checkedContent,
  CIPHERTEXT_TYPE,
  type ObjectFacts,
  type ObjectStore,
  pieceKey,
  type UploadLink,
} from './objectStore';
import type { Secrets } from './secrets';

/** Where a local store keeps its bytes. `write` keeps nothing if the content throws. */
export interface ObjectBackend extends Pick<ObjectStore, 'size' | 'piecesOf' | 'remove' | 'list'> {
  read(key: string, range?: ByteRange): Promise<Readable | null>;
  write(key: string, content: AsyncIterable<Uint8Array>): Promise<void>;
}

export interface LinkSigning {
  secrets: Secrets;
  clock: Clock;
}

interface Permit extends Partial<ObjectFacts> {
  expiresAt: number;
}

interface ObjectRequest {
  Params: { '*': string };
  Querystring: { permit?: unknown };
}

/** Any other form of `Range` gets the whole object, as HTTP allows. */
function askedRange(header: string | undefined, size: number): ByteRange | undefined {
  const [, first, last] = /^bytes=(\d+)-(\d*)$/.exec(header ?? '') ?? [];
  const offset = Number(first);
  const bytes = Math.min(size, last ? Number(last) + 1 : size) - offset;
  return bytes > 0 ? { offset, bytes } : undefined;
}

/** An object store served by this process, through signed URLs that work as S3's do. */
export function localObjects(backend: ObjectBackend, { secrets, clock }: LinkSigning): ObjectStore {
  const signingKey = secrets.keyFor('object links');

  function signed(method: string, key: string, terms: string): string {
    const hmac = createHmac('sha256', signingKey).update(`${method}\n${key}\n${terms}`);
    return `${terms}.${hmac.digest('base64url')}`;
  }

  function linkTo(method: string, key: string, permit: Permit): string {
    const terms = Buffer.from(JSON.stringify(permit)).toString('base64url');
    return `/objects/${key}?permit=${signed(method, key, terms)}`;
  }

  async function uploadLink(key: string, facts: Partial<ObjectFacts>): Promise<UploadLink> {
    const expiresAt = clock.now() + LIMITS.uploadUrlLifetimeMs;
    return {
      url: linkTo('PUT', key, { ...facts, expiresAt }),
      headers: { 'content-type': CIPHERTEXT_TYPE },
    };
  }

  function permitOf({ method, params, query }: FastifyRequest<ObjectRequest>): Permit {
    const [terms = ''] = String(query.permit).split('.');
    const given = Buffer.from(String(query.permit));
    const expected = Buffer.from(signed(method, params['*'], terms));
    if (given.length !== expected.length || !timingSafeEqual(given, expected)) {
      throw new Refusal('link_expired');
    }
    const permit: Permit = JSON.parse(Buffer.from(terms, 'base64url').toString());
    if (clock.now() >= permit.expiresAt) throw new Refusal('link_expired');
    return permit;
  }

  const routes: FastifyPluginAsync = async (app) => {
    const options = { schema: { hide: true } };
    app.removeAllContentTypeParsers();
    app.addContentTypeParser('*', (_request, _body, done) => done(null));

    app.put<ObjectRequest>('/objects/*', options, async (request) => {
      try {
        const facts = permitOf(request) as ObjectFacts;
        // Destroying the request would close the socket before a refusal is sent.
        const body = request.raw.iterator({ destroyOnReturn: false });
        await backend.write(request.params['*'], checkedContent(body, facts));
        return {};
      } catch (error) {
        if (request.raw.readableAborted) throw new Refusal('upload_corrupt');
        request.raw.resume();
        throw storageRefusal(error) ?? error;
      }
    });

    app.get<ObjectRequest>('/objects/*', options, async (request, reply) => {
      permitOf(request);
      const key = request.params['*'];
      const size = await backend.size(key);
      const range = askedRange(request.headers.range, size ?? 0);
      const content = size !== null && (await backend.read(key, range));
      if (!content) throw new Refusal('not_found');
      if (range) {
        const last = range.offset + range.bytes - 1;
        reply.code(206).header('content-range', `bytes ${range.offset}-${last}/${size}`);
      }
      return reply
        .type(CIPHERTEXT_TYPE)
        .headers({ 'content-length': range?.bytes ?? size, 'cache-control': 'no-store' })
        .send(content);
    });
  };

  return {
    ...backend,
    routes,
    write: (key, content) => backend.write(key, Readable.from(content)),
    uploadUrl: (key, { bytes, sha256 }) => uploadLink(key, { bytes, sha256 }),
    pieceUrl: (key, { offset, bytes }) => uploadLink(pieceKey(key, offset), { bytes }),
    downloadUrl: async (key) =>
      linkTo('GET', key, { expiresAt: clock.now() + LIMITS.downloadUrlLifetimeMs }),
  };
}
