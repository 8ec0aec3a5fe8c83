export { DeletedSessionsScreen as default } from '@/features/sessions/screens/DeletedSessionsScreen';
