export { RecoveryScreen as ErrorBoundary } from '../features/shell/recovery-screen';
export { RootLayout as default } from '../features/shell/root-layout';

// Puts the tabs below a screen that a link opens on a cold start.
export const unstable_settings = { anchor: '(tabs)' };
