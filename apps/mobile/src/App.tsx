import { QueryClientProvider } from '@tanstack/react-query';
import { hide as hideSplash, preventAutoHideAsync } from 'expo-splash-screen';
import { useEffect, type ReactNode } from 'react';
import { ErrorBoundary } from 'react-error-boundary';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { initialWindowMetrics, SafeAreaProvider } from 'react-native-safe-area-context';
import { SchemeProvider } from '@/components/app/SchemeProvider';
import { useLaunch } from '@/lifecycle/useLaunch';
import { MainStack } from '@/navigation/MainStack';
import { CrashScreen } from '@/screens/CrashScreen';
import { queryClient } from '@/stores/queryClient';

void preventAutoHideAsync();

export function App(): ReactNode {
  const isReady = useLaunch();
  useEffect(() => {
    if (isReady) hideSplash();
  }, [isReady]);

  if (!isReady) return null;
  return (
    <GestureHandlerRootView role="main">
      <SafeAreaProvider initialMetrics={initialWindowMetrics}>
        <QueryClientProvider client={queryClient}>
          <SchemeProvider>
            <ErrorBoundary FallbackComponent={CrashScreen}>
              <MainStack />
            </ErrorBoundary>
          </SchemeProvider>
        </QueryClientProvider>
      </SafeAreaProvider>
    </GestureHandlerRootView>
  );
}
