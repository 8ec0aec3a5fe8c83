export { PlayerAtGameScreen as default } from '@/features/stats/screens/PlayerAtGameScreen';
