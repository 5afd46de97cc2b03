import * as Clipboard from 'expo-clipboard';

import { showToast } from '@/components/kit';
import { haptics } from '@/platform/kit/haptics';
import { shareText } from '@/platform/people/shareText';
import { currentLanguage } from '@/state/locale';

type Copied = 'link' | 'pin' | 'qr' | 'invitation' | 'reminder';

/** The toast names what was copied. */
export async function announceCopy(what: Copied, copying: Promise<boolean>): Promise<void> {
  const { t } = currentLanguage();
  if (await copying.catch(() => false)) {
    haptics.success();
    showToast(t(`people.invitations.copied.${what}`));
  } else {
    showToast(t('people.invitations.copyFailed'), { icon: 'alert-circle' });
  }
}

export function copyText(what: Copied, text: string): Promise<void> {
  return announceCopy(what, Clipboard.setStringAsync(text));
}

/** Many desktop browsers have no share sheet, and there the text is copied. */
export function shareOrCopy(what: Copied, text: string): Promise<void> {
  return shareText?.(text).catch(() => copyText(what, text)) ?? copyText(what, text);
}
