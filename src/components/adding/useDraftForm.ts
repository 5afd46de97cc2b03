import { zodResolver } from '@hookform/resolvers/zod';
import isEqual from 'fast-deep-equal';
import { useEffectEvent, useLayoutEffect } from 'react';
import { useForm, type UseFormReturn } from 'react-hook-form';

import type { MemoryKind } from '@/domain/model';
import { type Draft, sendableDraft } from '@/services/adding/draft';
import type { SavedDraft } from '@/services/adding/savedDraft';
import { useFromDrafts } from '@/state/adding/useDrafts';

export type DraftForm = UseFormReturn<Draft>;

interface Options {
  kind: MemoryKind;
  saved: SavedDraft;
  /** Shown while there is no draft. It must stay the same object between renders. */
  start: Draft;
  /** Writes a change to the saved draft. */
  onChange(values: Draft): void;
}

/** A form that shows a saved draft, and follows it when another tab replaces it. */
export function useDraftForm({ kind, saved, start, onChange }: Options): DraftForm {
  const generation = useFromDrafts(() => saved.state.generation);
  const form = useForm<Draft>({
    defaultValues: saved.value ?? start,
    resolver: zodResolver(sendableDraft(kind)),
    mode: 'onChange',
  });

  const report = useEffectEvent((values: Draft) => {
    // Between being replaced and being drawn again, the form still holds the old draft.
    if (saved.state.generation !== generation) return;
    if (!isEqual(values, saved.value ?? start)) onChange(values);
  });

  useLayoutEffect(() => {
    form.reset(saved.value ?? start);
    return form.subscribe({
      formState: { values: true },
      callback: ({ values }) => report(values),
    });
  }, [form, saved, start, generation]);

  return form;
}
