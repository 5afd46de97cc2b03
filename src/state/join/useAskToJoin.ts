import { useRef } from 'react';

import type { DecryptedPreview } from '@/services/join/joining';

import { getClient } from '../client';
import { currentLanguage } from '../locale';
import { useJoinMutation } from './joinQueries';

interface Application {
  secret: string;
  preview: DecryptedPreview;
  displayName: string;
  pin: string;
}

/** Someone who is signed out becomes a guest first, since PIN tries are counted for each person. */
export function useAskToJoin(): (application: Application) => Promise<void> {
  const [join] = useJoinMutation();
  const underWay = useRef<Promise<void>>(undefined);

  async function ask({ displayName, ...application }: Application): Promise<void> {
    const { account, session } = getClient();
    if (!session.state.account) {
      await account.startAsGuest({ displayName, locale: currentLanguage().locale });
    } else if (session.state.status === 'guest' && session.account.displayName !== displayName) {
      await account.update({ displayName });
    }
    await join(application).unwrap();
  }

  // A second tap or Enter must not spend a second try on the same PIN.
  return (application) =>
    (underWay.current ??= ask(application).finally(() => (underWay.current = undefined)));
}
