import { QueryClientProvider } from '@tanstack/react-query';
import { reloadAppAsync } from 'expo';
import { hideAsync } from 'expo-splash-screen';
import { StatusBar } from 'expo-status-bar';
import { useEffect, useRef, useState, type ReactElement, type ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { Provider } from 'react-redux';
import { AskHost } from '@/components/ui/AskHost';
import { Banner } from '@/components/ui/Banner';
import { Busy } from '@/components/ui/Busy';
import { colors, space } from '@/components/ui/theme';
import { showError } from '@/components/ui/toast';
import { ToastHost } from '@/components/ui/ToastHost';
import { ServicesContext } from '@/hooks/useServices';
import { useSyncSchedule, useSyncStatus } from '@/hooks/useSync';
import type { App } from '@/startup/boot';
import { openApp } from '@/startup/openApp';
import { errorMessage, UserError } from '@/utils/errors';
import { RunNotices } from './RunNotices';

export function AppRoot({ children }: { children: ReactNode }): ReactElement {
  const [app, setApp] = useState<App | null>(null);
  const [problem, setProblem] = useState<string | null>(null);

  useEffect(() => {
    openApp()
      .then(setApp, (error: unknown) => setProblem(errorMessage(error)))
      .finally(hideAsync);
  }, []);

  return (
    <GestureHandlerRootView style={[styles.root, !app && styles.waiting]}>
      <StatusBar style="dark" />
      {!app && !problem && <Busy />}
      {problem && <Banner tone="bad" text={problem} action={{ label: 'Try again', onPress: () => reloadAppAsync() }} />}
      {app && (
        <ServicesContext value={app.services}>
          <Provider store={app.store}>
            <QueryClientProvider client={app.queries}>
              {children}
              <RunNotices />
              <BackgroundSync />
              <AskHost />
              <ToastHost />
            </QueryClientProvider>
          </Provider>
        </ServicesContext>
      )}
    </GestureHandlerRootView>
  );
}

function Schedule(): null {
  useSyncSchedule();
  return null;
}

/** Syncs while signed in, and tells the user, on any screen, when the sign-in expires. */
function BackgroundSync(): ReactElement | null {
  const { signedIn = false, expired = false } = useSyncStatus().data ?? {};
  const wasSignedIn = useRef(false);
  useEffect(() => {
    if (expired && wasSignedIn.current) showError(new UserError('Sync has stopped. Sign in again in Settings.'));
    wasSignedIn.current = signedIn;
  }, [signedIn, expired]);
  return signedIn ? <Schedule /> : null;
}

const styles = StyleSheet.create({
  root: { flex: 1, backgroundColor: colors.ground },
  waiting: { justifyContent: 'center', padding: space.lg },
});
