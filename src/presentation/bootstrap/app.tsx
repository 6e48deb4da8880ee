import { QueryClientProvider } from '@tanstack/react-query';
import { StatusBar } from 'expo-status-bar';
import type { ReactElement } from 'react';
import { initialWindowMetrics, SafeAreaProvider } from 'react-native-safe-area-context';
import { create } from 'zustand';
import { queryClient } from '@application/offline/query-client';
import { usePreferences } from '@application/preferences/preferences';
import { FirstLaunchScreen } from '@presentation/app/first-launch';
import { Toasts } from '@presentation/base/feedback/toast';
import { FontProvider } from '@presentation/base/theme/fonts';
import { Themed, useTheme } from '@presentation/base/theme/theme';
import { useMarkFirstScreen } from '@presentation/navigation/first-screen';
import { Navigation } from '@presentation/navigation/navigation';
import { Recovery } from './recovery';
import { startUp } from './start-up';

const useStarted = create(() => false);
void startUp().then(() => useStarted.setState(true));

function Screens(): ReactElement {
  const welcomed = usePreferences((preferences) => preferences.noticeAccepted && preferences.notificationsAsked);
  const { scheme } = useTheme();
  useMarkFirstScreen(!welcomed);
  return (
    <>
      <StatusBar style={scheme === 'dark' ? 'light' : 'dark'} />
      {welcomed ? <Navigation /> : <FirstLaunchScreen />}
      <Toasts />
    </>
  );
}

export function App(): ReactElement | null {
  // The phone's splash screen stays until something is drawn.
  if (!useStarted()) return null;
  return (
    <SafeAreaProvider initialMetrics={initialWindowMetrics}>
      <QueryClientProvider client={queryClient}>
        <FontProvider>
          <Themed>
            <Recovery>
              <Screens />
            </Recovery>
          </Themed>
        </FontProvider>
      </QueryClientProvider>
    </SafeAreaProvider>
  );
}
