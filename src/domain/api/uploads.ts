import { z } from 'zod';

import { byteRange, segmentAddress, uploadTarget } from './media';
import { memoryUpload } from './memories';
import { byId, type Route } from './route';

export const uploadProgress = z.object({
  /** The small copy is in, so the memory can be reviewed. */
  hasArrived: z.boolean(),
  /** Every part is in. */
  isCommitted: z.boolean(),
  /** Its author waits for an owner. If they are declined the server drops it. */
  isWaiting: z.boolean(),
});
export type UploadProgress = z.infer<typeof uploadProgress>;

/** `url` takes the whole segment. `missing` is less than that once pieces of it are in. */
const missingSegment = uploadTarget.extend({ missing: z.array(byteRange) });
export type MissingSegment = z.infer<typeof missingSegment>;

export const uploadRoutes = {
  draftMemory: {
    method: 'POST',
    path: '/memories',
    summary: 'Start or resume an upload: says which segments are still missing',
    isRepeatable: true,
    body: memoryUpload,
    response: uploadProgress.extend({ uploads: z.array(missingSegment) }),
  },
  getUploadUrl: {
    method: 'POST',
    path: '/media/upload-url',
    summary: 'Get a fresh upload URL for one segment, or for a piece of it',
    isRepeatable: true,
    body: segmentAddress.extend({ piece: byteRange.optional() }),
    response: uploadTarget,
  },
  commitSmallCopy: {
    method: 'POST',
    path: '/memories/:id/small-copy/commit',
    summary: 'Add a memory whose small copy is in; its original may follow at any time',
    isRepeatable: true,
    params: byId,
    response: uploadProgress,
  },
  commitMemory: {
    method: 'POST',
    path: '/memories/:id/commit',
    summary: 'Finish an upload; once it has succeeded it keeps succeeding, even after sealing',
    isRepeatable: true,
    params: byId,
    response: uploadProgress,
  },
} as const satisfies Record<string, Route>;
