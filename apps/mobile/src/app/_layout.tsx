export { AppFrame as default } from '@/features/shell/components/AppFrame';
export { CrashScreen as ErrorBoundary } from '@/features/shell/screens/CrashScreen';
