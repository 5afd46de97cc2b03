import { signedIn } from '@/components/routes/signedIn';

export default signedIn('RestoreScreen');
