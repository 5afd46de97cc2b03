import type { ReactNode } from 'react';

import { Notice } from '@/components/kit';
import { useT } from '@/state/locale';
import { useHasPart } from '@/state/media/useMediaUri';

/** Says before Add that a staged clip has no poster. */
export function UndrawnClipNotice({ memoryId }: { memoryId: string }): ReactNode {
  const t = useT();
  return useHasPart(memoryId, 'thumbnail') ? null : (
    <Notice
      tone="warning"
      icon="videocam-off-outline"
      title={t('video.undrawn.title')}
      message={t('video.undrawn.message')}
    />
  );
}
