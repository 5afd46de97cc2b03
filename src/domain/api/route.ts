import { z } from 'zod';

import { LIMITS } from '../limits';
import { id } from '../model';
import { REFUSAL_CODES } from '../refusals';

/** One call of the API. The server validates and documents from it, and the client types from it. */
export interface Route {
  method: 'GET' | 'POST' | 'PUT' | 'PATCH' | 'DELETE';
  path: string;
  summary: string;
  /** Needs no session. */
  isPublic?: true;
  /** Unlike other changes, needs no proof that the session holds the private key. */
  worksWithoutKeys?: true;
  /** Sending it twice does no more than sending it once, so the client may retry. GETs always are. */
  isRepeatable?: true;
  params?: z.ZodObject;
  query?: z.ZodObject;
  body?: z.ZodType;
  response: z.ZodType;
}

type Section<R, K extends 'params' | 'query' | 'body'> =
  R extends Record<K, infer Schema> ? Record<K, z.input<Schema>> : unknown;

export type RouteInput<R extends Route> = Section<R, 'params'> &
  Section<R, 'query'> &
  Section<R, 'body'>;
export type RouteOutput<R extends Route> = z.output<R['response']>;

export const byId = z.object({ id });
export const done = z.object({});
export const refusalBody = z.object({ code: z.enum(REFUSAL_CODES), message: z.string() });

export const pageQuery = z.object({
  cursor: z.string().max(200).optional(),
  limit: z.coerce.number<number>().int().min(1).max(LIMITS.pageSize).default(50),
});

export interface Page<Item> {
  items: Item[];
  nextCursor: string | null;
}

export function pageOf<Item extends z.ZodType>(
  item: Item,
): z.ZodObject<{ items: z.ZodArray<Item>; nextCursor: z.ZodNullable<z.ZodString> }> {
  return z.object({ items: z.array(item), nextCursor: z.string().nullable() });
}

/** Every response carries the server's clock, in epoch milliseconds, in this header. */
export const SERVER_TIME_HEADER = 'x-server-time';

/** The app names its version in this header, and the server refuses one older than it can serve. */
export const APP_VERSION_HEADER = 'x-app-version';
export const APP_VERSION = 2;
export const OLDEST_APP_VERSION = 2;
