export { GameStatsScreen as default } from '@/features/stats/screens/GameStatsScreen';
