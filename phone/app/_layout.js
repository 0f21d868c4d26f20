import '@/start';

export { AppRoot as default } from '@/components/shell/AppRoot';
export { CrashScreen as ErrorBoundary } from '@/components/shell/CrashScreen';
