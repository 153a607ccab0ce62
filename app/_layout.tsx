import { Stack } from 'expo-router';
import { preventAutoHideAsync } from 'expo-splash-screen';
import type { ReactElement } from 'react';
import { AppRoot } from '@/components/AppRoot/AppRoot';
import { CrashView } from '@/components/ui/CrashView';

export const ErrorBoundary = CrashView;

// Each screen has its own error boundary, so a crash leaves run notices and other screens' forms mounted.
export const unstable_settings = { anchor: '(tabs)', screenErrorBoundary: CrashView };

void preventAutoHideAsync();

export default function RootLayout(): ReactElement {
  return (
    <AppRoot>
      <Stack screenOptions={{ headerShown: false, animation: 'slide_from_right' }} />
    </AppRoot>
  );
}
