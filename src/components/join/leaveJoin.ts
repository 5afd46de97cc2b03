import { goBack } from '@/components/kit';
import { dropInvitation } from '@/state/join/pendingInvitation';

/** The invitation is forgotten here, but stays valid: its link can be opened again. */
export function leaveJoin(): void {
  goBack();
  void dropInvitation();
}
