export { UnsubscribeScreen as default } from '@/features/notifications/screens/UnsubscribeScreen';
