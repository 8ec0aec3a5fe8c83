export { AskResetLinkScreen as default } from '@/features/auth/screens/AskResetLinkScreen';
