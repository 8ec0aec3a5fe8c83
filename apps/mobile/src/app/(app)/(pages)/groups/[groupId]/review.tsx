export { ReviewScreen as default } from '@/features/stats/screens/ReviewScreen';
