import type { ReactNode } from 'react';
import { Linking } from 'react-native';

import { Button, CenteredScreen, Glass, Text } from '@/components/kit';
import { serverAddress } from '@/platform/device/serverAddress';
import { invitationLink } from '@/services/join/invitationLink';
import type { ReceivedInvitation } from '@/services/join/receivedInvitation';
import { useUserId } from '@/state/hooks';
import { holdInvitation } from '@/state/join/pendingInvitation';
import { useT } from '@/state/locale';

import { leaveJoin } from './leaveJoin';

/** The app changes servers only when asked to, and never while it holds a session to give away. */
export function OtherServerStep({ invitation }: { invitation: ReceivedInvitation }): ReactNode {
  const t = useT();
  const isSignedIn = Boolean(useUserId());
  const { server, secret } = invitation;

  function switchServer(): void {
    serverAddress.set?.(server);
    // A new object, so that the screen looks at the address again.
    void holdInvitation({ server, secret });
  }

  const openInBrowser = (): unknown => Linking.openURL(invitationLink(server, secret));
  const canSwitch = serverAddress.set && !isSignedIn;
  const intro = canSwitch ? 'switchIntro' : serverAddress.set ? 'signedInIntro' : 'webIntro';
  return (
    <CenteredScreen
      back={leaveJoin}
      title={t(serverAddress.get() ? 'people.join.server.title' : 'people.join.invited')}
      intro={t(`people.join.server.${intro}`, { current: serverAddress.get() })}
    >
      <Glass isPadded>
        <Text variant="subtitle" isCentered>
          {server}
        </Text>
        <Button
          label={t(canSwitch ? 'people.join.server.use' : 'people.join.server.openThere')}
          onPress={canSwitch ? switchServer : openInBrowser}
        />
      </Glass>
    </CenteredScreen>
  );
}
