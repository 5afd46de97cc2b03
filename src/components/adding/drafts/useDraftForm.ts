import { zodResolver } from '@hookform/resolvers/zod';
import isEqual from 'fast-deep-equal';
import { useEffectEvent, useLayoutEffect } from 'react';
import { useForm, type UseFormReturn } from 'react-hook-form';

import type { Draft, DraftRules } from '@/services/adding/draft';
import type { SavedDraft } from '@/services/adding/savedDraft';
import { useFromDrafts } from '@/state/adding/useDrafts';

export type DraftForm = UseFormReturn<Draft>;

interface Options {
  rules: DraftRules;
  saved: SavedDraft;
  /** The form's values for what is saved. It must stay the same function between renders. */
  show(saved: Draft | null): Draft;
  /** Writes a change to the saved draft. */
  onChange(values: Draft): void;
}

/** A form that shows a saved draft, and follows it when another tab replaces it. */
export function useDraftForm({ rules, saved, show, onChange }: Options): DraftForm {
  const generation = useFromDrafts(() => saved.state.generation);
  const form = useForm<Draft>({
    defaultValues: show(saved.value),
    resolver: zodResolver(rules),
    mode: 'onChange',
  });

  const report = useEffectEvent((values: Draft) => {
    // Between being replaced and being drawn again, the form still holds the old draft.
    if (saved.state.generation !== generation) return;
    if (!isEqual(values, show(saved.value))) onChange(values);
  });

  useLayoutEffect(() => {
    form.reset(show(saved.value));
    return form.subscribe({
      formState: { values: true },
      callback: ({ values }) => report(values),
    });
  }, [form, saved, show, generation]);

  return form;
}
