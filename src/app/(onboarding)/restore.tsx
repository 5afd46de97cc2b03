export { RestoreScreen as default } from '@/components/account/keys/RestoreScreen';
