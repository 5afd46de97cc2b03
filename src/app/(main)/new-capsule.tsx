import { signedIn } from '@/components/routes/signedIn';
import { guarded } from '@/components/shell/ToStart';

export default guarded((status) => status === 'ready', signedIn('NewCapsuleScreen'));
