import cors from '@fastify/cors';
import helmet from '@fastify/helmet';
import staticFiles from '@fastify/static';
import type { FastifyInstance, FastifyRequest } from 'fastify';

import { SERVER_TIME_HEADER } from '@/domain/api/route';

import type { Settings } from './settings';

const SELF = "'self'";
const NONE = "'none'";
const HASHED_FILE = /[.-][0-9a-f]{32}(@\dx)?\.[\w.]+$/;
const PAGE = /\.html(\.\w+)?$/;
const PERMISSIONS = 'camera=(self), microphone=(self), geolocation=(), payment=(), usb=()';

/** What browsers may do with this server's pages, and which other pages may call it. */
export async function addBrowserPolicy(app: FastifyInstance, settings: Settings): Promise<void> {
  const objectOrigins = settings.s3 ? [new URL(settings.s3.publicEndpoint).origin] : [];
  await app.register(helmet, {
    contentSecurityPolicy: {
      useDefaults: false,
      directives: {
        defaultSrc: [NONE],
        scriptSrc: [SELF, "'wasm-unsafe-eval'"],
        workerSrc: [SELF, 'blob:'],
        // react-native-web writes its styles into the page.
        styleSrc: [SELF, "'unsafe-inline'"],
        imgSrc: [SELF, 'blob:', 'data:'],
        mediaSrc: [SELF, 'blob:'],
        fontSrc: [SELF],
        manifestSrc: [SELF],
        connectSrc: [SELF, 'blob:', 'data:', ...objectOrigins],
        baseUri: [NONE],
        formAction: [NONE],
        frameAncestors: [NONE],
      },
    },
    frameguard: { action: 'deny' },
    hsts: { includeSubDomains: false },
  });
  app.addHook('onRequest', async (_request, reply) => {
    reply.header('permissions-policy', PERMISSIONS);
  });
  if (settings.allowedOrigins.length === 0) return;
  await app.register(cors, {
    origin: settings.allowedOrigins,
    methods: ['GET', 'POST', 'PUT', 'PATCH', 'DELETE'],
    exposedHeaders: [SERVER_TIME_HEADER, 'retry-after'],
  });
}

function isPageVisit({ method, headers }: FastifyRequest): boolean {
  return (method === 'GET' || method === 'HEAD') && Boolean(headers.accept?.includes('text/html'));
}

/** Serves the web build. A visit to any path that the API doesn't have gets the app. */
export async function serveWebApp(app: FastifyInstance, webRoot: string): Promise<void> {
  await app.register(staticFiles, {
    root: webRoot,
    wildcard: false,
    globIgnore: ['**/*.br', '**/*.gz'],
    preCompressed: true,
    cacheControl: false,
    // Both come from the file's time, which a package does not keep.
    etag: false,
    lastModified: false,
    setHeaders(response, path) {
      const caching = HASHED_FILE.test(path) ? 'public, max-age=31536000, immutable' : 'no-cache';
      response.setHeader('cache-control', caching);
      // Only the page shares its addresses with the API. For any other file, `accept` would keep the
      // service worker from using the copy that the page has just downloaded.
      response.setHeader('vary', PAGE.test(path) ? 'accept, accept-encoding' : 'accept-encoding');
    },
  });
  app.addHook('onRequest', async (request, reply) => {
    if (request.is404 && isPageVisit(request)) return reply.sendFile('index.html');
  });
}
