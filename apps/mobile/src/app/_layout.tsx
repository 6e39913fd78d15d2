export { CrashScreen as ErrorBoundary } from '../features/shell/layouts/CrashScreen';
export { RootLayout as default } from '../features/shell/layouts/RootLayout';
