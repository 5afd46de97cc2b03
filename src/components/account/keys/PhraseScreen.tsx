import type { ReactNode } from 'react';

import { useAccountActions } from '@/state/account/accountActions';

import { LeaveOnboarding } from './LeaveOnboarding';
import { PhraseSteps } from './PhraseSteps';

export function PhraseScreen(): ReactNode {
  const { setUpKeys } = useAccountActions();
  return <PhraseSteps onConfirmed={setUpKeys} wayOut={<LeaveOnboarding />} />;
}
