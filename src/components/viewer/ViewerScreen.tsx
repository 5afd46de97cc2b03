import { useLocalSearchParams } from 'expo-router';
import type { ReactNode } from 'react';

import { CapsuleGate } from '@/components/review/CapsuleGate';
import { id as idField } from '@/domain/model';
import { whyNotSeeContent } from '@/domain/rules/visibility';

import { listScope } from './openViewer';
import { Viewer } from './Viewer';

export function ViewerScreen(): ReactNode {
  const { memoryId, ...query } = useLocalSearchParams<{ memoryId: string }>();
  const isWellFormed = idField.safeParse(memoryId).success;
  return (
    <CapsuleGate
      whyNot={(capsule) => whyNotSeeContent(capsule) ?? (isWellFormed ? null : 'not_found')}
    >
      {(capsule) => (
        <Viewer
          capsule={capsule}
          firstId={memoryId}
          scope={listScope.parse(capsule.state === 'open' ? { ...query, order: 'taken' } : query)}
        />
      )}
    </CapsuleGate>
  );
}
