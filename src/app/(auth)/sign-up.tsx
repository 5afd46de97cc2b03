export { SignUpScreen as default } from '@/components/account/signIn/SignUpScreen';
