import { router } from 'expo-router';
import { type ReactNode, useState } from 'react';

import { VERBATIM } from '@/components/account/fields';
import { Button, CenteredScreen, Glass, TextField } from '@/components/kit';
import { serverAddress } from '@/platform/device/serverAddress';
import { readInvitation } from '@/services/join/receivedInvitation';
import { holdInvitation } from '@/state/join/pendingInvitation';
import { useT } from '@/state/locale';
import { useQueuedMemories } from '@/state/queue/queueHooks';

/** `isAfterBadLink`: the person came by a link that had lost some of its characters. */
export function PasteStep({ isAfterBadLink }: { isAfterBadLink: boolean }): ReactNode {
  const t = useT();
  const hasUnsent = useQueuedMemories().length > 0;
  const [text, setText] = useState('');
  const [isRefused, setIsRefused] = useState(isAfterBadLink);

  function submit(): void {
    const invitation = readInvitation(text, serverAddress.get());
    if (invitation) void holdInvitation(invitation);
    else setIsRefused(true);
  }

  return (
    <CenteredScreen back title={t('people.join.title')} intro={t('people.join.pasteIntro')}>
      <Glass isPadded>
        <TextField
          {...VERBATIM}
          multiline
          label={t('people.join.link')}
          value={text}
          onChangeText={(typed) => {
            setText(typed);
            setIsRefused(false);
          }}
          error={isRefused ? t('failures.bad_link') : undefined}
        />
        <Button label={t('common.continue')} onPress={submit} />
      </Glass>
      {hasUnsent && (
        <Button variant="soft" label={t('queue.title')} onPress={() => router.push('/outbox')} />
      )}
    </CenteredScreen>
  );
}
