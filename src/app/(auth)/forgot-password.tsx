export { ForgotPasswordScreen as default } from '@/components/account/signIn/ForgotPasswordScreen';
