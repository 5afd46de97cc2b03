import { type ReactNode, useState } from 'react';

import { Avatar, Button, FailureNotice, Row, RowGroup, Sheet, showToast } from '@/components/kit';
import type { Membership } from '@/domain/api/people';
import { haptics } from '@/platform/kit/haptics';
import { useFormat, useT } from '@/state/locale';
import { useAdmitAllMutation, useInvitationsQuery } from '@/state/people/peopleQueries';

import { Section } from '../Section';
import { describeRequest } from './describeRequest';
import { RequestRow } from './RequestRow';

interface AdmitAllProps {
  capsuleId: string;
  /** As they stood when the sheet opened: someone who asks meanwhile is not admitted unseen. */
  requests: Membership[];
  describe(request: Membership): string;
  onClose(): void;
}

function AdmitAllSheet({ capsuleId, requests, describe, onClose }: AdmitAllProps): ReactNode {
  const t = useT();
  const format = useFormat();
  const [admitAll, { data: outcome, isLoading }] = useAdmitAllMutation();

  async function admit(): Promise<void> {
    const { admitted, failure } = await admitAll({ capsuleId, requests }).unwrap();
    if (admitted > 0) showToast(t('people.requests.allAdmitted', { count: admitted }));
    if (failure) return;
    haptics.success();
    onClose();
  }

  return (
    <Sheet
      title={t('people.requests.admitAll')}
      onClose={onClose}
      footer={
        <>
          <FailureNotice error={outcome?.failure && outcome} />
          <Button
            label={t('people.requests.admitCount', { count: requests.length })}
            isBusy={isLoading}
            onPress={admit}
          />
        </>
      }
    >
      <RowGroup isInner>
        {requests.map((request) => (
          <Row
            key={request.id}
            leading={<Avatar person={request.person} />}
            title={format.personName(request.person)}
            detail={describe(request)}
          />
        ))}
      </RowGroup>
    </Sheet>
  );
}

export function Requests({
  capsuleId,
  requests,
}: Pick<AdmitAllProps, 'capsuleId' | 'requests'>): ReactNode {
  const t = useT();
  const { data: invitations } = useInvitationsQuery(capsuleId);
  const [listed, setListed] = useState<Membership[]>();
  const describe = (request: Membership): string => describeRequest(t, request, invitations);
  // Whoever gets the key to everything, or another's memories, is admitted by name.
  const guests = requests.filter(({ role, request }) => role !== 'owner' && !request?.replaces);
  return (
    <>
      <Section
        title={t('people.requests.title')}
        emptyMessage={t('people.requests.none')}
        rows={requests.map((request) => (
          <RequestRow
            key={`${request.id}/${request.request?.invitationId}`}
            request={request}
            detail={describe(request)}
          />
        ))}
        testID="requests"
      >
        {guests.length > 1 && (
          <Button
            variant="soft"
            icon="checkmark-done-outline"
            label={t('people.requests.admitAll')}
            onPress={() => setListed(guests)}
          />
        )}
      </Section>
      {listed && (
        <AdmitAllSheet
          {...{ capsuleId, describe }}
          requests={listed}
          onClose={() => setListed(undefined)}
        />
      )}
    </>
  );
}
