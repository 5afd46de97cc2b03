import type { ReactNode } from 'react';

import { Notice, PermissionNotice } from '@/components/kit';
import type { RecorderFailure } from '@/services/media/recorderFailure';
import { useT } from '@/state/locale';

/** Why the camera did not open. */
export function CameraNotice({
  failure: { reason, device },
}: {
  failure: RecorderFailure;
}): ReactNode {
  const t = useT();
  if (reason === 'denied') return <PermissionNotice permission={device} />;
  const message = t(device === 'camera' ? 'video.camera.unavailable' : 'video.camera.noMicrophone');
  return <Notice tone="danger" message={message} />;
}
