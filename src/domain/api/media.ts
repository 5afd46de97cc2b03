import { z } from 'zod';

import { LIMITS } from '../limits';
import { base64Key, count, id, MEDIA_PARTS } from '../model';
import { byId, type Route } from './route';

const MAX_SEGMENTS = Math.ceil(LIMITS.videoBytes / LIMITS.segmentBytes) + 1;

/** One encrypted part of a memory. `bytes` is the length of its ciphertext. */
export const mediaObject = z.object({ id, part: z.enum(MEDIA_PARTS), bytes: count.min(1) });
export type MediaObject = z.infer<typeof mediaObject>;

export const declaredMedia = mediaObject.extend({
  /** The SHA-256 of each segment. All but the last are `LIMITS.segmentBytes` long. */
  segmentHashes: z.array(base64Key).min(1).max(MAX_SEGMENTS),
  durationMs: count.nullable(),
});
export type DeclaredMedia = z.infer<typeof declaredMedia>;

export const byteRange = z.object({ offset: count, bytes: count.min(1) });
export type ByteRange = z.infer<typeof byteRange>;

export const segmentAddress = z.object({ mediaId: id, segment: count.max(MAX_SEGMENTS) });

/** Where to PUT one segment. Like download URLs, `url` is absolute or starts at the server's root. */
export const uploadTarget = segmentAddress.extend({
  url: z.string(),
  headers: z.record(z.string(), z.string()),
});
export type UploadTarget = z.infer<typeof uploadTarget>;

/** One URL for each segment, in order. */
const download = z.object({ mediaId: id, urls: z.array(z.string()) });

export const mediaRoutes = {
  getDownloadUrl: {
    method: 'GET',
    path: '/media/:id/download-url',
    summary: 'Get download URLs that last a minute',
    params: byId,
    response: download,
  },
  getDownloadUrls: {
    method: 'POST',
    path: '/capsules/:id/download-urls',
    summary: "The same for many of a capsule's media; those the caller may not see are left out",
    isRepeatable: true,
    params: byId,
    body: z.object({ mediaIds: z.array(id).min(1).max(LIMITS.pageSize) }),
    response: z.object({ items: z.array(download) }),
  },
} as const satisfies Record<string, Route>;
