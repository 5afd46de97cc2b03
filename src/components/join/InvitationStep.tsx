import { router, useFocusEffect } from 'expo-router';
import { type ReactNode, useCallback, useState } from 'react';

import { LanguageButton } from '@/components/account/LanguageButton';
import { RealBrowserOffer } from '@/components/browser/RealBrowserOffer';
import { CenteredScreen, FailureState, Notice, Screen, Spinner } from '@/components/kit';
import { invitationKeys } from '@/crypto/invitation';
import { whyNotYet } from '@/domain/rules/joining';
import { type FailureCode, failureCode } from '@/services/failures';
import { greetingText } from '@/services/join/greetingText';
import type { ReceivedInvitation } from '@/services/join/receivedInvitation';
import { useNow, useSession } from '@/state/hooks';
import { useInvitationPreviewQuery } from '@/state/join/joinQueries';
import { dropInvitation } from '@/state/join/pendingInvitation';
import { useFormat, useT } from '@/state/locale';

import { JoinForm } from './JoinForm';
import { leaveJoin } from './leaveJoin';
import { OtherWaysIn } from './OtherWaysIn';
import { isDeadEnd, RefusedStep } from './RefusedStep';
import { useMarkOffered } from './useResumeInvitation';

/** The greeting, with the name and the PIN. A link that is dead says so before anything is typed. */
export function InvitationStep({ invitation }: { invitation: ReceivedInvitation }): ReactNode {
  const t = useT();
  const format = useFormat();
  const now = useNow();
  const { status, account } = useSession();
  const { secret } = invitation;
  const query = useInvitationPreviewQuery({ secret, userId: account?.id ?? '' });
  const { data: preview, error, refetch } = query;
  const [outcome, setOutcome] = useState<'asked' | FailureCode>();
  const code = outcome ?? (error && failureCode(error));
  // A guest has no Home, so their link is also their way to what was not delivered.
  const isDeclinedGuest = code === 'request_declined' && status === 'guest';
  const hasPlace =
    code === 'asked' || code === 'already_member' || isDeclinedGuest || preview?.hasAsked;

  useMarkOffered(invitation);
  useFocusEffect(
    useCallback(() => {
      if (!hasPlace) return;
      router.setParams({ waitingFor: invitationKeys(secret).capsuleId });
      void dropInvitation();
    }, [hasPlace, secret]),
  );

  function lookAgain(): void {
    setOutcome(undefined);
    void refetch();
  }

  if (!hasPlace && code && isDeadEnd(code)) return <RefusedStep code={code} onRetry={lookAgain} />;
  if (hasPlace || !preview) {
    return (
      <Screen back={leaveJoin}>
        {error && !hasPlace ? <FailureState error={error} onRetry={refetch} /> : <Spinner />}
      </Screen>
    );
  }

  const { greeting } = preview;
  return (
    <CenteredScreen
      back={leaveJoin}
      tools={<LanguageButton />}
      eyebrow={t(greeting ? 'people.join.invited' : 'common.appName')}
      title={greeting?.title ?? t('people.join.invited')}
      intro={greeting ? greetingText({ t, format }, { ...preview, greeting }) : undefined}
    >
      {whyNotYet(preview, now) ? (
        <Notice
          tone="info"
          icon="calendar-outline"
          title={t('failures.invitation_not_started')}
          message={t('people.join.comeBack', { date: format.date(preview.startsAt) })}
        />
      ) : (
        <>
          <RealBrowserOffer {...invitation} />
          <JoinForm
            key={status === 'ready' ? account.id : 'guest'}
            secret={secret}
            preview={preview}
            onOutcome={setOutcome}
          />
          <OtherWaysIn invitation={invitation} />
        </>
      )}
    </CenteredScreen>
  );
}
