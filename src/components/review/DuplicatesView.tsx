import { type ReactNode, useState } from 'react';

import { Button, Text } from '@/components/kit';
import { useBackButton } from '@/platform/kit/backButton';
import { keepOne, type Duplicates } from '@/services/review/duplicates';
import type { Move } from '@/services/review/moves';
import { useT } from '@/state/locale';

import { DuplicatesList } from './DuplicatesList';
import { ReviewFrame, type ReviewViewProps } from './ReviewFrame';

interface DuplicatesViewProps extends ReviewViewProps {
  tools: ReactNode;
  onDecide(moves: Move[]): void;
  onClose(): void;
}

/** Identical photos, a group at a time or all at once. */
export function DuplicatesView({ onDecide, onClose, ...view }: DuplicatesViewProps): ReactNode {
  const t = useT();
  useBackButton(onClose);
  const [choices, setChoices] = useState<Record<string, string>>({});
  // "Keep one of each" covers the copies that were here on arrival, never one that came since.
  const [known] = useState(
    () =>
      new Map(view.lists.duplicates.flatMap(({ copies }) => copies.map((c) => [c.id, c.revision]))),
  );
  const groups = view.lists.duplicates
    .map(({ id, copies }) => ({ id, copies: copies.filter((c) => known.get(c.id) === c.revision) }))
    .filter(({ copies }) => copies.length > 1);

  const keeperOf = ({ id, copies }: Duplicates): string | undefined =>
    (copies.find((copy) => copy.id === choices[id]) ?? copies[0])?.id;

  function keep(chosen: Duplicates[]): void {
    onDecide(chosen.flatMap((duplicates) => keepOne(duplicates, keeperOf(duplicates))));
    if (chosen.length === groups.length) onClose();
  }

  return (
    <ReviewFrame
      {...view}
      isGrid
      hasSealBar={false}
      onBack={onClose}
      footer={
        <Button
          label={t(groups.length > 0 ? 'review.duplicates.keepEach' : 'common.done')}
          onPress={() => keep(groups)}
        />
      }
    >
      <DuplicatesList
        groups={groups}
        keeperOf={keeperOf}
        onChoose={({ id }, memoryId) => setChoices({ ...choices, [id]: memoryId })}
        onKeep={(duplicates) => keep([duplicates])}
        header={
          <>
            <Text variant="cardTitle" role="heading" aria-level={2}>
              {t('review.duplicates.title')}
            </Text>
            <Text tone="secondary">{t('review.duplicates.hint')}</Text>
          </>
        }
      />
    </ReviewFrame>
  );
}
