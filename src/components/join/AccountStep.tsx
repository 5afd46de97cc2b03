import { router } from 'expo-router';
import type { ReactNode } from 'react';
import { Linking, Platform } from 'react-native';

import { Button, CenteredScreen, Glass } from '@/components/kit';
import { appLinkOf, type ReceivedInvitation } from '@/services/join/receivedInvitation';
import { useT } from '@/state/locale';

export function AccountStep({ invitation }: { invitation: ReceivedInvitation }): ReactNode {
  const t = useT();
  return (
    <CenteredScreen
      eyebrow={t('common.appName')}
      title={t('people.join.invited')}
      intro={t('people.join.accountIntro')}
    >
      <Glass isPadded>
        <Button label={t('account.signIn.toSignUp')} onPress={() => router.replace('/sign-up')} />
        <Button
          variant="soft"
          label={t('account.signIn.submit')}
          onPress={() => router.replace('/sign-in')}
        />
      </Glass>
      <OpenInApp invitation={invitation} />
    </CenteredScreen>
  );
}

/** A self-hosted server cannot be a link that the app claims, so the web page hands it over. */
export function OpenInApp({ invitation }: { invitation: ReceivedInvitation }): ReactNode {
  const t = useT();
  if (Platform.OS !== 'web') return null;
  return (
    <Button
      variant="plain"
      icon="phone-portrait-outline"
      label={t('people.join.openInApp')}
      onPress={() => Linking.openURL(appLinkOf(invitation))}
    />
  );
}
