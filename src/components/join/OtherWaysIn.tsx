import { router } from 'expo-router';
import type { ReactNode } from 'react';
import { Linking, Platform, View } from 'react-native';

import { Button, confirm } from '@/components/kit';
import { appLinkOf, type ReceivedInvitation } from '@/services/join/receivedInvitation';
import { useAccountActions } from '@/state/account/accountActions';
import { countUnsent } from '@/state/account/unsent';
import { useSession } from '@/state/hooks';
import { useLatestCapsuleIdQuery } from '@/state/join/joinQueries';
import { holdInvitation } from '@/state/join/pendingInvitation';
import { useT } from '@/state/locale';

export function OtherWaysIn({ invitation }: { invitation: ReceivedInvitation }): ReactNode {
  const t = useT();
  const { status } = useSession();
  const { signOut } = useAccountActions();
  const latest = useLatestCapsuleIdQuery(undefined, { skip: status !== 'guest' });
  // A wrong PIN leaves a guest behind who has nothing yet, and may then remember their account.
  const isEmptyGuest = status === 'guest' && latest.data === null;

  async function signInInstead(): Promise<void> {
    if (isEmptyGuest) {
      // Or one who was removed, and whose memories are now only here.
      const count = await countUnsent();
      const question = {
        title: t('account.signOut.title'),
        message: t('account.signOut.unsent', { count }),
        confirmLabel: t('account.signOut.anyway'),
        isDanger: true,
      };
      if (count > 0 && !(await confirm(question))) return;
      await signOut();
      await holdInvitation({ ...invitation });
    }
    router.push('/sign-in');
  }

  return (
    <View>
      {(status === 'signed_out' || isEmptyGuest) && (
        <Button
          variant="plain"
          isCompact
          label={t('people.join.haveAccount')}
          onPress={signInInstead}
        />
      )}
      {/* A self-hosted server cannot be a link that the app claims, so the web page hands it over. */}
      {Platform.OS === 'web' && (
        <Button
          variant="plain"
          isCompact
          icon="phone-portrait-outline"
          label={t('people.join.openInApp')}
          onPress={() => Linking.openURL(appLinkOf(invitation))}
        />
      )}
    </View>
  );
}
