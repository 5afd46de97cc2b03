import type { ReactNode } from 'react';

import { Glass, Text } from '@/components/kit';
import { whyNotCollecting } from '@/domain/rules/capsule';
import { serverAddress } from '@/platform/device/serverAddress';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import { useT } from '@/state/locale';
import { useAddressForLinksQuery } from '@/state/people/peopleQueries';

import { ButtonRow } from './ButtonRow';
import { copyText, shareOrCopy } from './passOn';

/** No mail is sent, so the owner passes this on in their own way. */
export function Reminder({ capsule }: { capsule: DecryptedCapsule }): ReactNode {
  const t = useT();
  const address = useAddressForLinksQuery().data ?? serverAddress.get();
  if (whyNotCollecting(capsule)) return null;
  const text = t('people.members.reminder', {
    title: capsule.title ?? t('capsule.untitled'),
    link: `${address}/add?capsuleId=${capsule.id}`,
  });
  return (
    <Glass isPadded>
      <Text tone="secondary" selectable>
        {text}
      </Text>
      <ButtonRow
        buttons={[
          {
            icon: 'copy-outline',
            label: t('people.members.copyReminder'),
            onPress: () => copyText('reminder', text),
          },
          {
            icon: 'share-outline',
            label: t('people.card.share'),
            onPress: () => shareOrCopy('reminder', text),
          },
        ]}
      />
    </Glass>
  );
}
