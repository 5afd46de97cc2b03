import type { ReactNode, RefObject } from 'react';

import { Button, confirm, showFailure } from '@/components/kit';
import { UndrawnClipNotice } from '@/components/video/UndrawnClipNotice';
import { VideoCapture } from '@/components/video/VideoCapture';
import { VoiceCapture } from '@/components/voice/VoiceCapture';
import { VoiceDraft } from '@/components/voice/VoiceDraft';
import type { NewDraft } from '@/services/adding/newDraft';
import { useFromDrafts } from '@/state/adding/useDrafts';
import { useT } from '@/state/locale';

import type { Picker } from './intake/usePicker';
import { MemoryPreview } from './MemoryPreview';

export interface Recorder {
  /** Ends a recording that is running, and throws it away. */
  discard(): void;
}

interface Props {
  kind: 'video' | 'voice';
  draft: NewDraft;
  picker: Picker;
  isActive: boolean;
  ref: RefObject<Recorder | null>;
}

/** The recorder, or the one recording that the draft has, to play before adding. */
export function Recordings({ kind, draft, picker, isActive, ref }: Props): ReactNode {
  const t = useT();
  const item = useFromDrafts(() => draft.items[0]);
  const holdsFiles = useFromDrafts(() => draft.intake.holdsFiles);

  async function startAgain(memoryId: string): Promise<void> {
    const isConfirmed = await confirm({
      title: t('adding.draft.replaceTitle'),
      message: t('adding.draft.replaceMessage'),
      confirmLabel: t('common.discard'),
      isDanger: true,
    });
    if (!isConfirmed) return;
    ref.current?.discard();
    await draft.remove([memoryId]).catch(showFailure);
  }

  if (!item) {
    if (holdsFiles) return null;
    const Capture = kind === 'voice' ? VoiceCapture : VideoCapture;
    return (
      <Capture
        ref={ref}
        capsuleId={draft.capsuleId}
        onPrepared={(prepared) => draft.keep(prepared)}
        onPick={() => picker.choose(kind)}
        isPicking={picker.awaited !== null}
      />
    );
  }

  const { memoryId, content } = item;
  return (
    <>
      {content.kind === 'voice' ? (
        <VoiceDraft
          {...{ memoryId, content, isActive, ref }}
          capsuleId={draft.capsuleId}
          onReplace={(prepared) => draft.replace(item, prepared)}
        />
      ) : (
        <>
          <UndrawnClipNotice memoryId={memoryId} />
          <MemoryPreview memoryId={memoryId} content={content} isActive={isActive} />
        </>
      )}
      <Button
        variant="soft"
        icon="refresh"
        label={t(kind === 'video' ? 'video.chooseAgain' : 'voice.recordAgain')}
        onPress={() => void startAgain(memoryId)}
      />
    </>
  );
}
