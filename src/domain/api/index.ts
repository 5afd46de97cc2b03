import { z } from 'zod';

import { accountRoutes, keyRoutes, sessionRoutes } from './accounts';
import { capsuleRoutes } from './capsules';
import { hostingRoutes } from './hosting';
import { invitationRoutes } from './invitations';
import { joiningRoutes } from './joining';
import { mediaRoutes } from './media';
import { memoryRoutes } from './memories';
import { noticeRoutes } from './notices';
import { peopleRoutes } from './people';
import type { Route } from './route';
import { uploadRoutes } from './uploads';

export const routes = {
  health: {
    method: 'GET',
    path: '/health',
    summary: 'Check that the server and its database answer',
    isPublic: true,
    response: z.object({ status: z.literal('ok') }),
  },
  ...hostingRoutes,
  ...accountRoutes,
  ...sessionRoutes,
  ...keyRoutes,
  ...capsuleRoutes,
  ...peopleRoutes,
  ...invitationRoutes,
  ...joiningRoutes,
  ...uploadRoutes,
  ...memoryRoutes,
  ...mediaRoutes,
  ...noticeRoutes,
} as const satisfies Record<string, Route>;

export type Routes = typeof routes;
export type RouteName = keyof Routes;
