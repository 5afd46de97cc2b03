import { memo, type ReactNode } from 'react';
import { type Control, Controller } from 'react-hook-form';

import { DateField, FormField } from '@/components/kit';
import { LIMITS } from '@/domain/limits';
import type { Person } from '@/domain/model';
import type { Draft } from '@/services/adding/draft';
import { useFormat, useT } from '@/state/locale';

import { PeopleField } from './PeopleField';

interface Props {
  control: Control<Draft>;
  people: readonly Person[];
  /** The day that an empty date stands for; null when each photo has its own. */
  defaultDay: string | null;
}

/** Caption, date, place and people: what any memory can say about itself. */
export const NotesFields = memo(function NotesFields({
  control,
  people,
  defaultDay,
}: Props): ReactNode {
  const t = useT();
  const format = useFormat();
  const dateHint = defaultDay
    ? t('adding.details.defaultDate', { date: format.calendarDay(defaultDay) })
    : t('adding.details.ownDates');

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
      <Controller
        control={control}
        name="notes.takenDay"
        render={({ field, fieldState }) => (
          <DateField
            label={t('adding.details.date')}
            hint={field.value ? undefined : dateHint}
            error={fieldState.error && t('adding.details.badDate')}
            value={field.value}
            onChange={field.onChange}
          />
        )}
      />
      <FormField
        control={control}
        name="notes.placeName"
        label={t('adding.details.place')}
        placeholder={t('adding.details.placePlaceholder')}
        limit={LIMITS.placeCharacters}
        returnKeyType="done"
      />
      <Controller
        control={control}
        name="notes.taggedUserIds"
        render={({ field, fieldState }) => (
          <PeopleField
            people={people}
            value={field.value}
            onChange={field.onChange}
            error={
              fieldState.error && t('adding.details.tooManyPeople', { count: LIMITS.taggedPeople })
            }
          />
        )}
      />
    </>
  );
});
