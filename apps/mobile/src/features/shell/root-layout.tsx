import { SourceSerif4_600SemiBold } from '@expo-google-fonts/source-serif-4/600SemiBold';
import { MutationCache, QueryCache, QueryClient, QueryClientProvider } from '@tanstack/react-query';
import { useFonts } from 'expo-font';
import { Stack } from 'expo-router';
import { StatusBar } from 'expo-status-bar';
import { useDeferredValue, useState } from 'react';
import { View } from 'react-native';
import { ColorsContext, useSystemColors } from '@/ui/theme';
import { Toasts } from '@/ui/toasts';
import { SERIF } from '@/ui/tokens';
import { report } from '../monitoring/monitor';
import { Monitoring } from '../monitoring/monitoring';
import { OfflinePreparation } from '../offline/offline';
import { Reminding } from '../postings/reminding';
import { SaveFailure } from './save-failure';
import { StorageGate } from './storage-gate';

// Nearly all our data is on the device, so being offline pauses nothing; and nothing retries by itself.
const createQueryClient = () =>
  new QueryClient({
    queryCache: new QueryCache({ onError: (error) => report('load', error) }),
    mutationCache: new MutationCache({ onError: (error) => report('action', error) }),
    defaultOptions: {
      queries: { networkMode: 'always', retry: false, staleTime: Infinity },
      mutations: { networkMode: 'always', retry: false },
    },
  });

/** No toast shows at launch, so the first screen is drawn before them. */
const LateToasts = () => useDeferredValue(true, false) && <Toasts />;

export function RootLayout() {
  const [queryClient] = useState(createQueryClient);
  const colors = useSystemColors();
  const [fontLoaded, fontError] = useFonts({ [SERIF]: SourceSerif4_600SemiBold });
  return (
    <QueryClientProvider client={queryClient}>
      <ColorsContext value={colors}>
        <View style={{ flex: 1, backgroundColor: colors.paper }}>
          <StorageGate>
            {(fontLoaded || fontError) && (
              <Stack
                screenOptions={{ headerShown: false, contentStyle: { backgroundColor: colors.paper } }}
              />
            )}
            <SaveFailure />
            <Monitoring />
            <Reminding />
            <LateToasts />
          </StorageGate>
        </View>
        <OfflinePreparation />
        <StatusBar style="auto" />
      </ColorsContext>
    </QueryClientProvider>
  );
}
