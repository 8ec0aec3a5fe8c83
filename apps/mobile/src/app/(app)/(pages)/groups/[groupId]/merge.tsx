export { MergeScreen as default } from '@/features/merging/screens/MergeScreen';
