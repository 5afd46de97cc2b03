export { WelcomeScreen as default } from '@/components/hosting/WelcomeScreen';
