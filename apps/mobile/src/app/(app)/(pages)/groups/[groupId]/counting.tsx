export { CountingScreen as default } from '@/features/counting/screens/CountingScreen';
