import { router } from 'expo-router';
import { useEffect } from 'react';

import { showToast } from '@/components/kit';
import { useSharedFiles } from '@/platform/sharing/sharedFiles';
import { offerSharedFiles, takeSharedFiles, useHasSharedFiles } from '@/state/adding/sharedFiles';
import { currentLanguage } from '@/state/locale';

const LISTENER = {
  onFiles: offerSharedFiles,
  onFailure(): void {
    showToast(currentLanguage().t('adding.intake.shareFailed'), { icon: 'alert-circle' });
  },
};

/** Also while signed out, so that no readable copy stays where the sweep at launch does not look. */
export function useReceivesShares(): void {
  useSharedFiles(LISTENER);
}

/** Opens Add Memory with what another app has shared. What is left at sign-out is for no one else. */
export function useOpensShares(): void {
  const hasFiles = useHasSharedFiles();
  useEffect(() => void (hasFiles && router.navigate('/add')), [hasFiles]);
  useEffect(() => () => takeSharedFiles().forEach((file) => file.discard()), []);
}
