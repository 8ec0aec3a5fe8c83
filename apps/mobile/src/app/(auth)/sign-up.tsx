export { NewAccountScreen as default } from '@/features/auth/screens/NewAccountScreen';
