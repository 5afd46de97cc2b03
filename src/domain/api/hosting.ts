import { z } from 'zod';

import { done, type Route } from './route';

export const HOST_PASS_BYTES = 18;
const HOST_PASS = /(?:^|#|%23)([\w-]{24})(?![\w-])/;

/** The token follows the #, so that no log holds it. */
export const hostPassLink = (serverUrl: string, token: string): string =>
  `${serverUrl}/welcome#${token}`;

export function findHostPass(text: string): string | null {
  return HOST_PASS.exec(text.trim())?.[1] ?? null;
}

/** Whether only the machine itself can open the app there. Browsers need HTTPS anywhere else. */
export function isLocalOnly(url: string): boolean {
  return /^(http:|https:\/\/(localhost|127\.[\d.]+|\[::1\])([:/]|$))/.test(url);
}

export const hostingRoutes = {
  getHosting: {
    method: 'GET',
    path: '/hosting',
    summary: 'Read the address for links, and how the server sees the caller',
    isPublic: true,
    response: z.object({
      publicUrl: z.string().nullable(),
      callerAddress: z.string(),
      /** A proxy forwarded this request, and `TRUST_PROXY` does not name it. */
      isProxyUntrusted: z.boolean(),
      mayStartCapsule: z.boolean(),
    }),
  },
  redeemHostPass: {
    method: 'POST',
    path: '/hosting/pass',
    summary: "Use the host's link, which lets one account start capsules",
    isRepeatable: true,
    body: z.object({ token: z.string().max(100) }),
    response: done,
  },
} as const satisfies Record<string, Route>;
