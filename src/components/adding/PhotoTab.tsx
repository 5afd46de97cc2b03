// These follow the draft's photos themselves, so that a photo coming in does not redraw the form.
import type { ComponentProps, ReactNode } from 'react';

import { Text } from '@/components/kit';
import { PhotoCapture } from '@/components/photo/PhotoCapture';
import { LIMITS } from '@/domain/limits';
import { useT } from '@/state/locale';

import { useDraftItems } from '@/state/adding/useDrafts';

export function MorePhotos(props: Omit<ComponentProps<typeof PhotoCapture>, 'room'>): ReactNode {
  const photos = useDraftItems('photo');
  return <PhotoCapture {...props} room={LIMITS.photosPerBatch - photos.length} />;
}

export function SharedNotesHeading(): ReactNode {
  const t = useT();
  const count = useDraftItems('photo').length;
  if (count < 2) return null;
  return (
    <Text variant="subtitle" role="heading" aria-level={2}>
      {t('adding.details.forAll', { count })}
    </Text>
  );
}
