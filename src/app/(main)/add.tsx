import { useLocalSearchParams } from 'expo-router';
import type { ReactNode } from 'react';

import { signedIn } from '@/components/routes/signedIn';

const AddMemoryScreen = signedIn('AddMemoryScreen', { leadsTo: 'CapsuleScreen' });

export default function AddRoute(): ReactNode {
  const { capsuleId, draftId } = useLocalSearchParams<{ capsuleId?: string; draftId?: string }>();
  return <AddMemoryScreen capsuleId={capsuleId} draftId={draftId} />;
}
