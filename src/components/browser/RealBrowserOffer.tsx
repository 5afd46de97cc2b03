import * as Clipboard from 'expo-clipboard';
import { type ReactNode, useState } from 'react';

import { Notice } from '@/components/kit';
import { isInAppBrowser, openInRealBrowser } from '@/platform/browser/thisBrowser';
import { invitationLink } from '@/services/join/invitationLink';
import type { ReceivedInvitation } from '@/services/join/receivedInvitation';
import { useT } from '@/state/locale';

/** Inside another app, offers to take the whole link, secret included, to the phone's own browser. */
export function RealBrowserOffer({ server, secret }: ReceivedInvitation): ReactNode {
  const t = useT();
  const [isCopied, setIsCopied] = useState(false);
  if (!isInAppBrowser) return null;

  async function leave(): Promise<void> {
    const link = invitationLink(server, secret);
    // Nothing tells whether the host app lets the link out, and its own menu would drop the secret.
    setIsCopied(await Clipboard.setStringAsync(link));
    openInRealBrowser(link);
  }

  return (
    <Notice
      tone="info"
      message={t(isCopied ? 'browser.inApp.copied' : 'browser.inApp.message')}
      action={{ label: t('browser.inApp.open'), onPress: leave }}
    />
  );
}
