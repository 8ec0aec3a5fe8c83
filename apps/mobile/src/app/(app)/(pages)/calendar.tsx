export { CalendarFeedScreen as default } from '@/features/schedule/screens/CalendarFeedScreen';
