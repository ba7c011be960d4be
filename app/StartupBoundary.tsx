import { Bitter_400Regular_Italic } from '@expo-google-fonts/bitter/400Regular_Italic';
import { Bitter_700Bold } from '@expo-google-fonts/bitter/700Bold';
import { Inter_400Regular } from '@expo-google-fonts/inter/400Regular';
import { Inter_600SemiBold } from '@expo-google-fonts/inter/600SemiBold';
import { useFonts } from 'expo-font';
import * as SplashScreen from 'expo-splash-screen';
import { useEffect, type ReactNode } from 'react';
import { ScrollView, View } from 'react-native';

import { Button } from '@/components/common/Button';
import { EmptyState } from '@/components/common/EmptyState';
import { ScreenHeader } from '@/components/common/ScreenHeader';
import { useStartup } from '@/hooks/useStartup';

SplashScreen.preventAutoHideAsync();

/** Keeps the splash screen up until fonts, settings and the database are ready. */
export function StartupBoundary({ children }: { children: ReactNode }) {
  const [areFontsLoaded, fontError] = useFonts({
    Bitter_400Regular_Italic,
    Bitter_700Bold,
    Inter_400Regular,
    Inter_600SemiBold,
  });
  const { status, needsAppUpdate, retry } = useStartup();
  const isLoading =
    (!areFontsLoaded && !fontError) ||
    status === 'idle' ||
    status === 'pending';

  useEffect(() => {
    if (!isLoading) {
      SplashScreen.hide();
    }
  }, [isLoading]);

  if (isLoading) {
    return null;
  }
  if (status === 'success') {
    return children;
  }
  return (
    <View className="flex-1 bg-page">
      <ScreenHeader label="Finfolio" title="Journal" />
      <ScrollView contentContainerClassName="p-4">
        <EmptyState
          speciesId="burbot"
          title="Could not open your journal"
          message={
            needsAppUpdate
              ? 'It was saved by a newer version of Finfolio. Update the app to open it.'
              : 'Nothing has been deleted. Check that your phone has free space, then try again.'
          }
        >
          <Button label="Try again" onPress={retry} />
        </EmptyState>
      </ScrollView>
    </View>
  );
}
