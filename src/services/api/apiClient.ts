import { EventEmitter } from 'eventemitter3';

import { type RouteName, type Routes, routes } from '@/domain/api';
import {
  APP_VERSION,
  APP_VERSION_HEADER,
  type Page,
  refusalBody,
  type Route,
  type RouteInput,
  type RouteOutput,
  SERVER_TIME_HEADER,
} from '@/domain/api/route';
import { LIMITS } from '@/domain/limits';
import { isRefusal, Refusal, type RefusalCode } from '@/domain/refusals';
import { SECOND } from '@/domain/time';

import { Proofs } from '../account/proofs';
import type { Session } from '../account/session';
import type { Adapters } from '../device/adapters';
import { isFailure, Failure } from '../failures';
import { type Backoff, backoffDelay, pause, retryAfterMs } from './backoff';
import { LinkWatch } from './linkWatch';
import { readAnswer } from './readAnswer';
import { ServerClock } from './serverClock';
import type { Watchdog } from './watchdog';

const ATTEMPTS = 3;
const TIMEOUT_MS = 45 * SECOND;
/** A person is waiting, so a longer Retry-After is reported rather than sat out. */
const LONGEST_WAIT_MS = 5 * SECOND;
const RECHECK_MS = 2 * SECOND;

export interface CallOptions {
  signal?: AbortSignal;
  /** For callers that retry on their own schedule. */
  once?: boolean;
}

interface LooseInput {
  params?: Record<string, string>;
  query?: Record<string, string | number | undefined>;
  body?: unknown;
}

function pathOf(route: Route, { params = {}, query = {} }: LooseInput): string {
  const path = route.path.replace(/:(\w+)/g, (_, name: string) =>
    encodeURIComponent(params[name] ?? ''),
  );
  const given = Object.entries(query).filter(([, value]) => value !== undefined);
  const search = new URLSearchParams(given.map(([name, value]) => [name, String(value)]));
  return given.length > 0 ? `${path}?${search}` : path;
}

/** For an answer that is not our server's own, such as a proxy's error page. */
export function refusalForStatus(status: number): RefusalCode {
  const known: Record<number, RefusalCode> = {
    413: 'too_large',
    429: 'rate_limited',
    507: 'storage_full',
  };
  return known[status] ?? 'unavailable';
}

function isPassing(error: unknown): boolean {
  return (
    isFailure(error, 'offline') || isRefusal(error, 'server_error', 'unavailable', 'rate_limited')
  );
}

/** Calls the API by its contracts, and knows whether the server can be reached. */
export class ApiClient extends EventEmitter<{ connection: [isOnline: boolean] }> {
  readonly clock = new ServerClock();
  readonly proofs: Proofs;
  isStopped = false;
  private isReachable = true;
  private readonly link = new LinkWatch({
    probe: () => this.checkHealth(),
    onSilent: () => this.setReachable(false),
  });

  constructor(
    private readonly adapters: Adapters,
    private readonly session: Session,
    private readonly backoff: Backoff,
  ) {
    super();
    this.proofs = new Proofs(this, session);
  }

  get isOnline(): boolean {
    return this.isReachable && this.adapters.connectivity.isOnline();
  }

  get serverUrl(): string {
    return this.adapters.serverUrl;
  }

  absoluteUrl(url: string): string {
    return url.startsWith('/') ? this.serverUrl + url : url;
  }

  async call<Name extends RouteName>(
    name: Name,
    input: RouteInput<Routes[Name]>,
    { signal, once }: CallOptions = {},
  ): Promise<RouteOutput<Routes[Name]>> {
    const route: Route = routes[name];
    const attempts = !once && (route.method === 'GET' || route.isRepeatable) ? ATTEMPTS : 1;
    for (let attempt = 1; ; attempt++) {
      try {
        const send = (): Promise<unknown> => this.send(route, input as LooseInput, signal);
        return (await this.proofs.supplyFor(send)) as RouteOutput<Routes[Name]>;
      } catch (error) {
        const wait =
          (isRefusal(error) && error.retryAfterMs) || backoffDelay(this.backoff, attempt);
        const isHopeless =
          signal?.aborted || this.link.isSilent || !this.adapters.connectivity.isOnline();
        if (attempt === attempts || isHopeless || wait > LONGEST_WAIT_MS || !isPassing(error)) {
          throw error;
        }
        await pause(wait);
      }
    }
  }

  /**
   * For anything that waits on the network. It aborts after `patienceMs` without a sign of life
   * from this one transfer, or after about ten seconds in which the whole link carried nothing.
   */
  watch(patienceMs: number, parent?: AbortSignal): Watchdog {
    return this.link.watch(patienceMs, parent);
  }

  /** Sends a request with the session's token, and rejects unless it is answered with success. */
  async open(path: string, init: RequestInit & { signal: AbortSignal }): Promise<Response> {
    const { fetch, connectivity } = this.adapters;
    if (!connectivity.isOnline()) throw new Failure('offline');
    const { token } = this.session;
    const headers = {
      ...init.headers,
      [APP_VERSION_HEADER]: String(APP_VERSION),
      ...(token && { authorization: `Bearer ${token}` }),
    };
    const response = await fetch(this.absoluteUrl(path), { ...init, headers }).catch(
      (cause: unknown) => {
        if (!init.signal.aborted) this.setReachable(false);
        throw new Failure('offline', { cause });
      },
    );

    const serverTime = Number(response.headers.get(SERVER_TIME_HEADER));
    if (serverTime) {
      this.clock.observe(serverTime);
      this.setReachable(true);
    }
    if (response.ok) return response;

    const refusal = refusalBody.safeParse(await response.json().catch(() => null));
    // A reason that this app has no sentence for comes from a newer server.
    const isUnknownReason = serverTime && refusal.error?.issues[0]?.code === 'invalid_value';
    const code =
      refusal.data?.code ?? (isUnknownReason ? 'app_too_old' : refusalForStatus(response.status));
    if (code === 'signed_out' && token) await this.session.expire(token);
    if (code === 'account_deleted' && token) await this.session.wipeDeleted(token);
    throw new Refusal(code, retryAfterMs(response.headers.get('retry-after'), this.clock.now()));
  }

  private async send(route: Route, input: LooseInput, signal?: AbortSignal): Promise<unknown> {
    const watchdog = this.watch(TIMEOUT_MS, signal);
    try {
      const response = await this.open(pathOf(route, input), {
        method: route.method,
        signal: watchdog.signal,
        headers: {
          accept: 'application/json',
          ...(route.body && { 'content-type': 'application/json' }),
        },
        body: route.body && JSON.stringify(input.body),
      });
      watchdog.feed();
      // A cut connection and a hotel's sign-in page both end here.
      const body: unknown = await response.json().catch((cause: unknown) => {
        throw new Failure('offline', { cause });
      });
      return readAnswer(route.response, body);
    } finally {
      watchdog.stop();
    }
  }

  setReachable(isReachable: boolean): void {
    if (isReachable) this.link.heardFromServer();
    if (this.isReachable === isReachable) return;
    this.isReachable = isReachable;
    this.emit('connection', this.isOnline);
    if (!isReachable) void this.recheck();
  }

  /** The event stream may have outlived a blip, and without a session there is none to reconnect. */
  private async recheck(): Promise<void> {
    do {
      await pause(RECHECK_MS);
      await this.call('health', {}).catch(() => null);
    } while (!this.isReachable && !this.session.token && !this.isStopped);
  }

  private checkHealth(): void {
    this.call('health', {}).catch(() => null);
  }
}

export async function allPages<Item>(
  fetchPage: (query: { cursor?: string; limit: number }) => Promise<Page<Item>>,
): Promise<Item[]> {
  const items: Item[] = [];
  let cursor: string | undefined;
  do {
    const page = await fetchPage({ cursor, limit: LIMITS.pageSize });
    items.push(...page.items);
    cursor = page.nextCursor ?? undefined;
  } while (cursor);
  return items;
}
