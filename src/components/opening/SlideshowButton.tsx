import type { ReactNode } from 'react';

import { IconButton } from '@/components/kit';
import { useT } from '@/state/locale';

import { StayAwake } from './StayAwake';
import type { Slideshow } from './useSlideshow';

export function SlideshowButton({ slideshow }: { slideshow: Slideshow }): ReactNode {
  const t = useT();
  const { isOffered, isOn, toggle } = slideshow;
  if (!isOffered) return null;
  return (
    <>
      {isOn && <StayAwake />}
      <IconButton
        icon={isOn ? 'pause' : 'play'}
        variant="onDark"
        label={t(isOn ? 'opening.pause' : 'opening.playOn')}
        onPress={toggle}
      />
    </>
  );
}
