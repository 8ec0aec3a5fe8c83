export { ReplyByLinkScreen as default } from '@/features/schedule/screens/ReplyByLinkScreen';
