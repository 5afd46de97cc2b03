import type { ReactNode } from 'react';
import { View } from 'react-native';

import { SoleOwnerAdvice } from '@/components/account/SoleOwnerAdvice';
import { Button, Notice, Sheet, Text } from '@/components/kit';
import { WaitingGuestsNotice } from '@/components/people/requests/waitingGuests';
import { countsByStatus } from '@/domain/rules/review';
import { useFormat, useT } from '@/state/locale';
import { useQueuedMemories } from '@/state/queue/queueHooks';

import { Settling } from '../Settling';
import type { Seal, SealQuestion } from './useSeal';

interface SealSheetProps extends SealQuestion {
  seal: Seal;
  onReviewFaded(): void;
}

/** What sealing keeps and ends. Each thing that an owner should weigh first is a `Notice`. */
export function SealSheet({
  capsule,
  isAskedAgain,
  seal,
  onReviewFaded,
}: SealSheetProps): ReactNode {
  const t = useT();
  const format = useFormat();
  const { approved, left_out, faded } = countsByStatus(capsule.counts);
  // The server knows nothing yet of what still waits its turn on this device.
  const waiting = useQueuedMemories(capsule.id).filter(({ status }) => status === 'waiting');
  const uploading = capsule.counts.uploading + waiting.length;
  const originals = capsule.counts.outstandingOriginals;

  function reviewFaded(): void {
    seal.cancel();
    onReviewFaded();
  }

  return (
    <Sheet
      title={t('review.seal.title')}
      onClose={seal.cancel}
      footer={
        <Settling about={[approved, left_out, faded].join()}>
          {(guard) => (
            <Button
              icon="lock-closed-outline"
              label={t('review.seal.confirm')}
              isBusy={seal.isBusy}
              onPress={guard(seal.confirm)}
            />
          )}
        </Settling>
      }
    >
      {isAskedAgain && <Notice tone="danger" message={t('failures.counts_changed')} />}
      <View>
        <Text variant="subtitle" tone={approved > 0 ? 'primary' : 'danger'}>
          {t('review.seal.kept', { count: approved })}
        </Text>
        <Text>{t('review.seal.leftOut', { count: left_out })}</Text>
        {uploading + originals === 0 && <Text>{t('review.seal.noUploads')}</Text>}
      </View>
      <WaitingGuestsNotice capsule={capsule} onLeave={seal.cancel} />
      {faded > 0 && (
        <Notice
          tone="warning"
          icon="eye-off-outline"
          title={t('review.faded.count', { count: faded })}
          message={t('review.seal.faded', { count: faded })}
          action={{ label: t('review.faded.review'), onPress: reviewFaded }}
        />
      )}
      {uploading > 0 && (
        <Notice tone="warning" message={t('review.seal.uploading', { count: uploading })} />
      )}
      {originals > 0 && <Notice message={t('queue.originals.outstanding', { count: originals })} />}
      <SoleOwnerAdvice capsule={capsule} onLeave={seal.cancel} />
      <Text tone="secondary">
        {t('review.seal.warning', { date: format.date(capsule.opensAt) })}
      </Text>
    </Sheet>
  );
}
