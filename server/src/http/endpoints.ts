import type { FastifyInstance } from 'fastify';
import type { z } from 'zod';

import { type RouteName, routes, type Routes } from '@/domain/api';
import {
  APP_VERSION_HEADER,
  OLDEST_APP_VERSION,
  refusalBody,
  type Route,
  type RouteOutput,
} from '@/domain/api/route';
import { KIB, LIMITS } from '@/domain/limits';
import { Refusal } from '@/domain/refusals';

import { requireKeys, requireSession, type Session } from '../accounts/sessions';
import type { Context } from '../context';
import { type Connection, connectionOf } from './connection';

type Parsed<R, Key extends string> =
  R extends Record<Key, infer Schema> ? Record<Key, z.output<Schema>> : unknown;

type Call<R extends Route> = Parsed<R, 'params'> &
  Parsed<R, 'query'> &
  Parsed<R, 'body'> &
  Connection & { userAgent?: string } & (R extends { isPublic: true } ? Partial<Session> : Session);

export type Handlers<Contracts extends Record<string, Route>> = {
  [Name in keyof Contracts]: (
    context: Context,
    call: Call<Contracts[Name]>,
  ) => Promise<RouteOutput<Contracts[Name]>>;
};

export const BODY_BYTES = 64 * KIB;

const asBase64 = (bytes: number): number => Math.ceil(bytes / 3) * 4 + BODY_BYTES;
const DECISION_BYTES = 200;

const LARGE_BODIES: Partial<Record<RouteName, number>> = {
  createCapsule: asBase64(LIMITS.coverBytes),
  updateCapsule: asBase64(LIMITS.coverBytes),
  draftMemory: asBase64(LIMITS.detailsBytes),
  editMemory: asBase64(LIMITS.detailsBytes),
  reviewMemories: LIMITS.decisionsPerRequest * DECISION_BYTES,
  undoReviews: LIMITS.decisionsPerRequest * DECISION_BYTES,
};

/** Serves every contract, validated and documented from its own schemas. */
export function serveContracts(
  app: FastifyInstance,
  context: Context,
  handlers: Handlers<Routes>,
): void {
  for (const name of Object.keys(routes) as RouteName[]) {
    const route: Route = routes[name];
    const handle = handlers[name] as (context: Context, call: unknown) => Promise<unknown>;
    app.route({
      method: route.method,
      url: route.path,
      bodyLimit: LARGE_BODIES[name] ?? BODY_BYTES,
      schema: {
        operationId: name,
        summary: route.summary,
        security: route.isPublic ? [] : [{ session: [] }],
        ...(route.params && { params: route.params }),
        ...(route.query && { querystring: route.query }),
        ...(route.body && { body: route.body }),
        response: { 200: route.response, default: refusalBody },
      },
      // Before the body is read, so that a stranger cannot make the server parse one.
      preParsing: async (request, reply) => {
        reply.header('cache-control', 'no-store');
        const appVersion = Number(request.headers[APP_VERSION_HEADER]);
        if (appVersion < OLDEST_APP_VERSION) throw new Refusal('app_too_old');
        if (route.isPublic) return;
        const session = requireSession(request);
        if (route.method !== 'GET' && !route.worksWithoutKeys) requireKeys(session);
      },
      handler(request) {
        const { params, query, body, session, headers } = request;
        const userAgent = headers['user-agent'];
        return handle(context, {
          params,
          query,
          body,
          userAgent,
          ...connectionOf(request),
          ...session,
        });
      },
    });
  }
}
