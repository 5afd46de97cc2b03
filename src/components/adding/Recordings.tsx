import { Fragment, type ReactNode } from 'react';

import { Button, confirm, showFailure } from '@/components/kit';
import { VideoCapture } from '@/components/video/VideoCapture';
import { VoiceCapture } from '@/components/voice/VoiceCapture';
import type { PreparedMemory } from '@/services/adding/preparedMemory';
import { useDraftItems, useDrafts } from '@/state/adding/useDrafts';
import { useT } from '@/state/locale';

import { MemoryPreview } from './MemoryPreview';

interface Props {
  kind: 'video' | 'voice';
  isActive: boolean;
  onPrepared(prepared: PreparedMemory, fileName?: string): Promise<void>;
}

/** The recorder, or what it recorded, to play before adding. */
export function Recordings({ kind, isActive, onPrepared }: Props): ReactNode {
  const t = useT();
  const drafts = useDrafts();
  // Usually one; two tabs may each have recorded one.
  const items = useDraftItems(kind);

  async function startAgain(memoryId: string): Promise<void> {
    const isConfirmed = await confirm({
      title: t('adding.draft.replaceTitle'),
      message: t('adding.draft.replaceMessage'),
      confirmLabel: t('common.discard'),
      isDanger: true,
    });
    if (isConfirmed) await drafts.remove([memoryId]).catch(showFailure);
  }

  if (items.length === 0) {
    const Capture = kind === 'video' ? VideoCapture : VoiceCapture;
    return <Capture onPrepared={onPrepared} />;
  }
  return items.map(({ memoryId, content }) => (
    <Fragment key={memoryId}>
      <MemoryPreview memoryId={memoryId} content={content} isActive={isActive} />
      <Button
        variant="soft"
        icon="refresh"
        label={t(kind === 'video' ? 'video.chooseAgain' : 'voice.recordAgain')}
        onPress={() => void startAgain(memoryId)}
      />
    </Fragment>
  ));
}
