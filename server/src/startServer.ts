import type { AddressInfo } from 'node:net';

import { SECOND } from '@/domain/time';

import { createApp } from './app';
import { type Clock, systemClock } from './clock';
import { OperatorError } from './operatorError';
import type { Settings } from './settings';
import { openMemoryStorage, openStorage, type Storage } from './storage';
import { addBrowserPolicy, serveWebApp } from './webApp';

const SHUTDOWN_GRACE_MS = 10 * SECOND;

type App = Awaited<ReturnType<typeof createApp>>;

export interface ServerOptions {
  settings: Settings;
  clock?: Clock;
  /** Keeps the database and objects in memory, whatever the settings say. */
  inMemory?: boolean;
  /** The web build. Without it only the API is served. */
  webRoot?: string;
  logStream?: NodeJS.WritableStream;
  /** Leaves the jobs to the caller, who runs them through `app.jobs`. */
  holdJobs?: boolean;
}

export interface RunningServer extends Omit<Storage, 'close'> {
  url: string;
  app: App;
  /** Lets requests under way finish, then closes the storage. */
  close(): Promise<void>;
}

async function listen(app: App, { host, port }: Settings): Promise<string> {
  try {
    await app.listen({ host, port });
  } catch (error) {
    const { code, syscall } = error as NodeJS.ErrnoException;
    if (code === 'EADDRINUSE') throw new OperatorError(`PORT ${port} is in use. Choose another.`);
    if (syscall !== 'listen' && syscall !== 'getaddrinfo') throw error;
    throw new OperatorError(`Cannot listen on HOST ${host}, PORT ${port} (${code}).`);
  }
  const shownHost = host.includes(':') ? `[${host}]` : host;
  return `http://${shownHost}:${(app.server.address() as AddressInfo).port}`;
}

async function drain(app: App): Promise<void> {
  const cutOff = setTimeout(() => app.server.closeAllConnections(), SHUTDOWN_GRACE_MS);
  // A connection whose request ends after closing began would otherwise idle until the cut-off.
  const reaper = setInterval(() => app.server.closeIdleConnections(), 50);
  await app.close().finally(() => [cutOff, reaper].forEach(clearTimeout));
}

/** The whole server: storage, API, jobs and web app on one port. */
export async function startServer(options: ServerOptions): Promise<RunningServer> {
  const { settings, clock = systemClock, webRoot, logStream } = options;
  const storage = await (options.inMemory ? openMemoryStorage : openStorage)(settings, clock);
  let app: App | undefined;

  async function close(): Promise<void> {
    if (app) await drain(app);
    await storage.close();
  }

  try {
    app = await createApp({
      settings: { ...settings, logStream },
      secrets: { pinKey: storage.secrets.keyFor('pin') },
      database: storage.database,
      objects: storage.objects,
      clock,
    });
    await addBrowserPolicy(app, settings);
    if (webRoot) await serveWebApp(app, webRoot);
    const url = await listen(app, settings);
    if (!options.holdJobs) app.jobs.start();
    return { ...storage, url, app, close };
  } catch (error) {
    await close();
    throw error;
  }
}
