import { type ReactNode, useEffect, useState } from 'react';

import { MemoryPreview } from '@/components/adding/MemoryPreview';
import { Notice, Row, RowGroup, Sheet, showFailure, Text } from '@/components/kit';
import { useExport } from '@/components/media/useExport';
import type { QueuedMemory } from '@/services/queue/queuedMemory';
import { isUndelivered } from '@/services/queue/summary';
import { useIsOnline } from '@/state/hooks';
import { useT } from '@/state/locale';
import { queueActions, useQueuedMemories } from '@/state/queue/queueHooks';

import { discardQueued } from './discardQueued';
import { PLACE, queueStatus } from './queueWords';
import { RedirectChoices } from './RedirectChoices';
import { SendProgress } from './SendProgress';

/** Refusals that an owner or the operator can lift, so that trying again makes sense. */
const LIFTABLE: QueuedMemory['reason'][] = [
  'capsule_full',
  'viewers_cannot_add',
  'owners_only',
  'request_declined',
  'not_found',
];

function Actions({ entry, onRedirect }: { entry: QueuedMemory; onRedirect(): void }): ReactNode {
  const t = useT();
  const exporting = useExport();
  const isStuck = isUndelivered(entry);
  const canRetry = isStuck ? LIFTABLE.includes(entry.reason) : true;

  return (
    <>
      <RowGroup isInner>
        {isStuck && (
          <Row icon="arrow-redo-outline" title={t('queue.redirect')} onPress={onRedirect} />
        )}
        {canRetry && (
          <Row
            icon="refresh"
            title={t('queue.retry')}
            trailing={null}
            onPress={() => void queueActions.retry(entry.id).catch(showFailure)}
          />
        )}
        <Row
          icon="download-outline"
          title={t('queue.save')}
          trailing={null}
          onPress={() => exporting.start(entry.id, entry.details, 'save')}
        />
        <Row
          isDanger
          icon="trash-outline"
          title={t(isStuck ? 'common.discard' : 'queue.cancel')}
          trailing={null}
          onPress={() => void discardQueued(t, entry.id, !isStuck)}
        />
      </RowGroup>
      {exporting.sheet}
    </>
  );
}

interface Props {
  memoryId: string;
  onClose(): void;
}

/** How one queued memory stands, and what can be done with it. Closes once it has left the queue. */
export function QueuedMemorySheet({ memoryId, onClose }: Props): ReactNode {
  const t = useT();
  const isOnline = useIsOnline();
  const entry = useQueuedMemories().find(({ id }) => id === memoryId);
  const [isRedirecting, setIsRedirecting] = useState(false);
  const isGone = !entry;

  useEffect(() => {
    if (isGone) onClose();
  }, [isGone, onClose]);
  if (!entry) return null;

  if (isRedirecting) {
    return (
      <Sheet title={t('queue.redirect')} onClose={() => setIsRedirecting(false)}>
        <RedirectChoices entries={[entry]} />
      </Sheet>
    );
  }

  const { label, icon, reason } = queueStatus(t, entry, isOnline);
  const { caption, content } = entry.details;
  return (
    <Sheet title={label} onClose={onClose}>
      <Notice
        tone={isUndelivered(entry) ? 'danger' : 'info'}
        icon={icon}
        message={
          isUndelivered(entry) && reason
            ? reason
            : [reason, t(`queue.kept.${PLACE}`)].filter(Boolean).join(' ')
        }
      />
      {!isUndelivered(entry) && <SendProgress entries={[entry]} />}
      <Actions entry={entry} onRedirect={() => setIsRedirecting(true)} />
      <MemoryPreview memoryId={entry.id} content={content} />
      {caption ? <Text>{caption}</Text> : null}
    </Sheet>
  );
}
