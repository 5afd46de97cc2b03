export { PhraseScreen as default } from '@/components/account/keys/PhraseScreen';
