import type { ReactNode } from 'react';
import { type Control, useFormState, useWatch } from 'react-hook-form';

import { Button, Notice } from '@/components/kit';
import type { Draft } from '@/services/adding/draft';
import type { NewDraft } from '@/services/adding/newDraft';
import { failureCode } from '@/services/failures';
import { useFromDrafts } from '@/state/adding/useDrafts';
import { useT } from '@/state/locale';

import { useLetterParts } from '../LetterField';
import type { SendingFlow } from './useSending';

interface Props {
  draft: NewDraft;
  control: Control<Draft>;
  flow: SendingFlow;
  onPress(): void;
}

/** Follows the form and the files by itself, so that neither redraws the whole screen. */
export function AddButton({ draft, control, flow, onPress }: Props): ReactNode {
  const t = useT();
  const { isSubmitting } = useFormState({ control });
  const isSurprise = useWatch({ control, name: 'isSurprise' });
  const letters = useLetterParts(control).length;
  const hasItems = useFromDrafts(() => draft.items.length > 0);
  const isPreparing = useFromDrafts(() => draft.intake.isBusy);
  if (draft.kind !== 'letter' && !hasItems && !isPreparing) return null;

  // A surprise is approved on a preview of every file, so it waits for them all.
  const mustWait = isPreparing && (isSurprise || !hasItems);

  function label(): string {
    if (mustWait) return t('adding.preparing');
    if (isSurprise) return t('adding.surprise.preview');
    return letters > 1 ? t('adding.letter.addParts', { count: letters }) : t('adding.add');
  }

  return (
    <>
      {flow.error ? (
        <Notice
          tone="danger"
          title={t('adding.notAdded')}
          message={t(`failures.${failureCode(flow.error)}`)}
        />
      ) : null}
      <Button
        label={label()}
        isDisabled={mustWait}
        isBusy={!mustWait && (flow.step !== 'idle' || isSubmitting)}
        onPress={onPress}
        testID="add-to-capsule"
      />
    </>
  );
}
