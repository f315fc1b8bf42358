import { PersistQueryClientProvider } from '@tanstack/react-query-persist-client';
import { preventAutoHideAsync } from 'expo-splash-screen';
import { StatusBar } from 'expo-status-bar';
import { useEffect, useMemo, useState, type ReactElement } from 'react';
import { KeyboardAvoidingView } from 'react-native';
import { ThemeProvider } from 'react-native-paper';
import { SafeAreaProvider } from 'react-native-safe-area-context';
import { createPersistence, createQueryClient } from './src/api/queryClient';
import { ToastHost } from './src/components/common';
import './src/i18n';
import { awaitNextLaunch } from './src/navigation/linking';
import { RootNavigator } from './src/navigation/RootNavigator';
import { restoreSession, useSessionStore } from './src/store/sessionStore';
import { useTheme } from './src/theme';
import { toPaperTheme } from './src/theme/libraryThemes';

// The navigator hides it, once it has a screen to show.
void preventAutoHideAsync();

/** Keyed by its user, so that a late reply for one user can never reach the next one's cache. */
function ScreensWithCache(): ReactElement {
  const [client] = useState(createQueryClient);
  const [persistence] = useState(createPersistence);
  useEffect(() => () => client.clear(), [client]);
  return (
    <PersistQueryClientProvider client={client} persistOptions={persistence}>
      <RootNavigator />
    </PersistQueryClientProvider>
  );
}

export function App(): ReactElement {
  const theme = useTheme();
  const paperTheme = useMemo(() => toPaperTheme(theme), [theme]);
  const restored = useSessionStore((session) => session.status !== 'restoring');
  const staffId = useSessionStore((session) => session.identity?.staff.id);

  useEffect(() => {
    // If storage cannot be read, signing in is the way on, and says what is wrong.
    restoreSession().catch(() => useSessionStore.setState({ status: 'signedOut' }));
    return awaitNextLaunch;
  }, []);

  return (
    <SafeAreaProvider>
      <ThemeProvider theme={paperTheme}>
        <StatusBar style="auto" />
        <KeyboardAvoidingView
          behavior="padding"
          style={{ flex: 1, backgroundColor: theme.colors.page }}
        >
          {restored && <ScreensWithCache key={staffId} />}
          <ToastHost />
        </KeyboardAvoidingView>
      </ThemeProvider>
    </SafeAreaProvider>
  );
}
