import { router } from 'expo-router';
import { useEffect } from 'react';

import { showToast } from '@/components/kit';
import { useSharedFiles } from '@/platform/sharing/sharedFiles';
import type { PickedFile } from '@/services/adding/pickedFile';
import { offerSharedFiles, takeSharedFiles } from '@/state/adding/sharedFiles';
import { currentLanguage } from '@/state/locale';

const LISTENER = {
  onFiles(files: PickedFile[]): void {
    offerSharedFiles(files);
    router.navigate('/add');
  },
  onFailure(): void {
    showToast(currentLanguage().t('adding.intake.shareFailed'), { icon: 'alert-circle' });
  },
};

/** Opens Add Memory with what another app shares. What is left at sign-out is for no one else. */
export function useSharing(): void {
  useSharedFiles(LISTENER);
  useEffect(() => () => takeSharedFiles().forEach((file) => file.discard()), []);
}
