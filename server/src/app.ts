import rateLimit from '@fastify/rate-limit';
import swagger from '@fastify/swagger';
import Fastify, { type FastifyInstance, type FastifyServerOptions } from 'fastify';
import { jsonSchemaTransform, validatorCompiler } from 'fastify-type-provider-zod';
import type { ZodType } from 'zod';

import { SERVER_TIME_HEADER } from '@/domain/api/route';
import { Refusal, refuseIf } from '@/domain/refusals';
import { MINUTE } from '@/domain/time';

import { findSession } from './accounts/sessions';
import type { Clock } from './clock';
import type { Context } from './context';
import { whyNotThisBody } from './http/bodyGuard';
import { BODY_BYTES, serveContracts } from './http/endpoints';
import { logOptions, type LogStream } from './http/logging';
import { refuseConnection, sendRefusal } from './http/refusals';
import { createJobs, type Jobs } from './jobs';
import { serveEventStreams } from './live/eventStreams';
import { liveNoticeGateway, type NoticeGateway } from './live/noticeGateway';
import { handlers } from './routes';
import type { Database } from './storage/database';
import type { ObjectStore } from './storage/objectStore';

declare module 'fastify' {
  interface FastifyInstance {
    jobs: Jobs;
  }
}

export interface AppSettings {
  logLevel: string;
  logStream?: LogStream;
  trustProxy: FastifyServerOptions['trustProxy'];
  capsuleQuotaBytes: number;
  isOpenToAll: boolean;
  accountQuotaBytes: number;
  publicUrl: string | null;
  /** In each process: for an account, or for an address while signed out. */
  requestsPerMinute: number;
}

export interface AppParts {
  settings: AppSettings;
  secrets: { pinKey: Buffer };
  database: Database;
  objects: ObjectStore;
  clock: Clock;
  noticeGateway?: NoticeGateway;
}

/** Sessions, limits and body checks apply to the API alone, not to media links or the web app. */
async function serveApi(api: FastifyInstance, parts: AppParts, context: Context): Promise<void> {
  api.decorateRequest('session', null);
  api.addHook('onRequest', async (request) => {
    await api.jobs.openingsUnderWay();
    request.session = await findSession(context.db, request);
  });
  await api.register(rateLimit, {
    max: parts.settings.requestsPerMinute,
    timeWindow: MINUTE,
    keyGenerator: ({ session, ip }) => session?.userId ?? ip,
    errorResponseBuilder: (_request, { ttl }) => new Refusal('rate_limited', ttl),
  });
  api.addHook('preValidation', async ({ body }) => refuseIf(whyNotThisBody(body)));

  serveContracts(api, context, handlers);
  await serveEventStreams(api, parts.database);
  api.get('/openapi.json', { schema: { hide: true } }, async () => api.swagger());
}

/** The app is not yet ready, so the caller can add more to it. Its jobs wait for `jobs.start()`. */
export async function createApp(parts: AppParts): Promise<FastifyInstance> {
  const { settings, secrets, database, objects, clock } = parts;
  const context: Context = {
    db: database.sql,
    objects,
    clock,
    noticeGateway: parts.noticeGateway ?? liveNoticeGateway,
    pinKey: secrets.pinKey,
    capsuleQuotaBytes: settings.capsuleQuotaBytes,
    isOpenToAll: settings.isOpenToAll,
    accountQuotaBytes: settings.accountQuotaBytes,
    publicUrl: settings.publicUrl,
    catchUps: new Map(),
  };
  const app: FastifyInstance = Fastify({
    logger: logOptions(settings.logLevel, settings.logStream),
    trustProxy: settings.trustProxy,
    bodyLimit: BODY_BYTES,
    return503OnClosing: false,
    clientErrorHandler: (_error, socket) => refuseConnection(socket, clock.now()),
    frameworkErrors: (error, request, reply) =>
      sendRefusal(error, request, reply.header(SERVER_TIME_HEADER, clock.now())),
  });

  app.setValidatorCompiler(validatorCompiler);
  // The provider's own serializer encodes, which Zod does at half the speed of parsing.
  app.setSerializerCompiler<ZodType>(
    ({ schema }) =>
      (answer) =>
        JSON.stringify(schema.parse(answer)),
  );
  app.setErrorHandler(sendRefusal);
  app.setNotFoundHandler((request, reply) => sendRefusal(new Refusal('not_found'), request, reply));
  app.addHook('onSend', (_request, reply, payload, done) => {
    reply.header(SERVER_TIME_HEADER, clock.now());
    done(null, payload);
  });
  app.decorate('jobs', createJobs(context, app.log));
  app.addHook('preClose', () => app.jobs.stop());

  await app.register(swagger, {
    openapi: {
      openapi: '3.1.0',
      info: { title: 'Shared Time Capsule', version: '1' },
      components: { securitySchemes: { session: { type: 'http', scheme: 'bearer' } } },
    },
    transform: jsonSchemaTransform,
  });
  await app.register((api) => serveApi(api, parts, context));
  if (objects.routes) await app.register(objects.routes);
  return app;
}
