import { createHmac, timingSafeEqual } from 'node:crypto';

import type {} from '@fastify/swagger';
import type { FastifyPluginAsync, FastifyRequest } from 'fastify';

import { LIMITS } from '@/domain/limits';
import { Refusal } from '@/domain/refusals';

import type { Clock } from '../clock';
import { storageRefusal } from './failures';
import { checkedContent, CIPHERTEXT_TYPE, type ObjectFacts, type ObjectStore } from './objectStore';
import type { Secrets } from './secrets';

/** Where a local store keeps its bytes. `write` keeps nothing if the content throws. */
export interface ObjectBackend extends Pick<ObjectStore, 'size' | 'read' | 'remove' | 'list'> {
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
      const bytes = await backend.size(key);
      const content = await backend.read(key);
      if (bytes === null || !content) throw new Refusal('not_found');
      return reply
        .type(CIPHERTEXT_TYPE)
        .headers({ 'content-length': bytes, 'cache-control': 'no-store' })
        .send(content);
    });
  };

  return {
    size: backend.size,
    read: backend.read,
    remove: backend.remove,
    list: backend.list,
    routes,
    uploadUrl: async (key, { bytes, sha256 }) => ({
      url: linkTo('PUT', key, {
        bytes,
        sha256,
        expiresAt: clock.now() + LIMITS.uploadUrlLifetimeMs,
      }),
      headers: { 'content-type': CIPHERTEXT_TYPE },
    }),
    downloadUrl: async (key) =>
      linkTo('GET', key, { expiresAt: clock.now() + LIMITS.downloadUrlLifetimeMs }),
  };
}
