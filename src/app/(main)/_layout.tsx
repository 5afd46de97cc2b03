import { signedIn } from '@/components/routes/signedIn';
import { guarded } from '@/components/shell/ToStart';
import { isUnlocked } from '@/services/account/session';

export default guarded(isUnlocked, signedIn('SignedInStack'));
