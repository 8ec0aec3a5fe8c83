export { VoteByLinkScreen as default } from '@/features/schedule/screens/VoteByLinkScreen';
