import { type ReactNode, useState } from 'react';

import { Button, Notice, Row, RowGroup, Sheet, showFailure } from '@/components/kit';
import { whyNotAdd } from '@/domain/rules/memory';
import type { NewDraft } from '@/services/adding/newDraft';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import { useFromDrafts } from '@/state/adding/useDrafts';
import { useT } from '@/state/locale';

import { useCapsuleLines } from '../CapsuleSwitcher';
import type { Destination } from '../destination';
import { confirmDiscard } from './DiscardDraft';
import { KeepElsewhere } from './KeepElsewhere';

function whatHappened(capsule: Destination): 'gone' | 'viewer' | 'sealed' | 'open' {
  if (!('role' in capsule)) return 'gone';
  return capsule.state === 'collecting' ? 'viewer' : capsule.state;
}

interface Props {
  capsule: Destination;
  capsules?: readonly DecryptedCapsule[];
  draft: NewDraft;
  onMove(capsule: DecryptedCapsule): void;
  onDiscard(): Promise<void>;
}

/** Stands in for Add once the capsule takes no more: what happened, and the outbox's ways out. */
export function ClosedCapsule({ capsule, capsules, draft, onMove, onDiscard }: Props): ReactNode {
  const t = useT();
  const linesOf = useCapsuleLines();
  const [isOpen, setIsOpen] = useState(false);
  const hasContent = useFromDrafts(() => draft.hasContent);
  const choices = capsules?.filter((each) => !whyNotAdd(each)) ?? [];

  async function discard(): Promise<void> {
    if (!(await confirmDiscard(t))) return;
    setIsOpen(false);
    await onDiscard();
  }

  return (
    <>
      <Notice
        tone="danger"
        icon="lock-closed-outline"
        title={t(`adding.closed.${whatHappened(capsule)}`, {
          title: capsule.title ?? t('adding.untitled'),
        })}
        message={t(hasContent ? 'adding.closed.draftKept' : 'adding.closed.takesNothing')}
      />
      {hasContent && <Button label={t('adding.closed.ways')} onPress={() => setIsOpen(true)} />}
      {isOpen && (
        <Sheet title={t('adding.closed.ways')} onClose={() => setIsOpen(false)}>
          {choices.length > 0 && (
            <RowGroup isInner title={t('adding.closed.move')}>
              {choices.map((choice) => (
                <Row
                  key={choice.id}
                  {...linesOf(choice)}
                  icon="hourglass-outline"
                  onPress={() => onMove(choice)}
                />
              ))}
            </RowGroup>
          )}
          <KeepElsewhere
            isInner
            typed={draft.saved.value}
            items={draft.items}
            onDiscard={() => void discard().catch(showFailure)}
          />
        </Sheet>
      )}
    </>
  );
}
