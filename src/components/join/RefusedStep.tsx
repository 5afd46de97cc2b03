import { router } from 'expo-router';
import { type ReactNode, useEffect } from 'react';

import { LanguageButton } from '@/components/account/LanguageButton';
import { Button, CenteredScreen, Notice } from '@/components/kit';
import type { FailureCode } from '@/services/failures';
import { dropInvitation, unstoreInvitation } from '@/state/join/pendingInvitation';
import { useT } from '@/state/locale';

import { leaveJoin } from './leaveJoin';

/** An owner can mend these without a new link. */
const MENDABLE: FailureCode[] = ['invitation_full', 'invitation_locked'];
const FINAL: FailureCode[] = [
  'invitation_expired',
  'invitation_revoked',
  'invitation_used',
  'request_declined',
  'cannot_join',
  'not_found',
  'unreadable',
];

/** Another PIN would not help. */
export function isDeadEnd(code: FailureCode): boolean {
  return MENDABLE.includes(code) || FINAL.includes(code);
}

function pasteAnother(): void {
  router.setParams({ paste: '1' });
  void dropInvitation();
}

export function RefusedStep({ code, onRetry }: { code: FailureCode; onRetry(): void }): ReactNode {
  const t = useT();
  useEffect(() => void unstoreInvitation(), []);
  const isMendable = MENDABLE.includes(code);
  const advice = t(isMendable ? 'people.join.tellOwner' : 'people.join.askForAnother');
  return (
    <CenteredScreen
      back={leaveJoin}
      tools={<LanguageButton />}
      title={t('people.join.refusedTitle')}
      intro={code === 'cannot_join' ? undefined : advice}
    >
      <Notice tone="danger" message={t(`failures.${code}`)} />
      {isMendable ? (
        <Button label={t('common.retry')} onPress={onRetry} />
      ) : (
        <Button label={t('people.join.useAnother')} onPress={pasteAnother} />
      )}
    </CenteredScreen>
  );
}
