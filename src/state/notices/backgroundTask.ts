import { defineBackgroundRefresh } from '@/platform/notices/backgroundRefresh';

import { getClient } from '../client';
import { refreshInBackground } from './systemNotices';

defineBackgroundRefresh(() => refreshInBackground(getClient()));
