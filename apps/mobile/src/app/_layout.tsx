export { CrashScreen as ErrorBoundary } from '@/features/shell/crash-screen';
export { RootLayout as default } from '@/features/shell/root-layout';
export { linkSettings as unstable_settings } from '@/platform/deep-links';
