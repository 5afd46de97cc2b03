import { type ReactNode, useState } from 'react';

import { Notice } from '@/components/kit';
import { useLockedCapsulesQuery } from '@/state/account/accountQueries';
import { useSession } from '@/state/hooks';
import { useFormat, useT } from '@/state/locale';

import { DeletionNotice } from './deletion/DeletionNotice';
import { OldPhraseSheet } from './keys/OldPhraseSheet';

function LockedCapsules(): ReactNode {
  const t = useT();
  const format = useFormat();
  const { data: capsules = [] } = useLockedCapsulesQuery();
  const [isRestoring, setIsRestoring] = useState(false);
  const action = { label: t('account.oldPhrase.title'), onPress: () => setIsRestoring(true) };
  return (
    <>
      {capsules.map(({ id, opensAt, owners }) => (
        <Notice
          key={id}
          tone="info"
          icon="key-outline"
          title={t('account.lockedOut.title', { date: format.date(opensAt) })}
          message={
            owners.length > 0
              ? t('account.lockedOut.ask', { owners: format.list(owners.map(format.personName)) })
              : t('account.lockedOut.noOwner')
          }
          action={action}
        />
      ))}
      {isRestoring && <OldPhraseSheet onClose={() => setIsRestoring(false)} />}
    </>
  );
}

/** For Home: a deletion that waits, and the capsules that new keys do not open yet. */
export function AccountNotices(): ReactNode {
  const hasReplacedKeys = Boolean(useSession().account?.keysReplacedAt);
  return (
    <>
      <DeletionNotice />
      {hasReplacedKeys && <LockedCapsules />}
    </>
  );
}
