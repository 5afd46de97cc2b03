import type { ReactNode } from 'react';

import { confirm, IconButton, showFailure } from '@/components/kit';
import type { Translate } from '@/i18n/translator';
import { useT } from '@/state/locale';

export function confirmDiscard(t: Translate): Promise<boolean> {
  return confirm({
    title: t('adding.draft.discardTitle'),
    message: t('adding.draft.discardMessage'),
    confirmLabel: t('common.discard'),
    isDanger: true,
  });
}

export function DiscardDraft({ onDiscard }: { onDiscard(): Promise<void> }): ReactNode {
  const t = useT();

  async function ask(): Promise<void> {
    if (await confirmDiscard(t)) await onDiscard().catch(showFailure);
  }

  return (
    <IconButton icon="trash-outline" label={t('adding.draft.discard')} onPress={() => void ask()} />
  );
}
