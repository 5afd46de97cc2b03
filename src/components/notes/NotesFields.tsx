import { memo, type ReactNode } from 'react';
import type { Control } from 'react-hook-form';

import { FormField } from '@/components/kit';
import { LIMITS } from '@/domain/limits';
import type { TakenDate } from '@/domain/takenAt';
import type { Draft } from '@/services/adding/draft';
import type { Taggable } from '@/services/adding/tags';
import { useT } from '@/state/locale';

import { PeopleField } from './PeopleField';
import { TakenDateField } from './TakenDateField';

interface Props {
  control: Control<Draft>;
  taggable: Taggable;
  /** What an empty date stands for; null when each file has its own. */
  defaultDate: TakenDate | null;
}

/** Caption, date, place and people: what any memory can say about itself. */
export const NotesFields = memo(function NotesFields({
  control,
  taggable,
  defaultDate,
}: Props): ReactNode {
  const t = useT();
  return (
    <>
      <FormField
        control={control}
        name="notes.caption"
        label={t('adding.details.caption')}
        placeholder={t('adding.details.captionPlaceholder')}
        limit={LIMITS.captionCharacters}
        multiline
      />
      <TakenDateField control={control} defaultDate={defaultDate} />
      <FormField
        control={control}
        name="notes.placeName"
        label={t('adding.details.place')}
        placeholder={t('adding.details.placePlaceholder')}
        limit={LIMITS.placeCharacters}
        returnKeyType="done"
      />
      <PeopleField control={control} taggable={taggable} />
    </>
  );
});
