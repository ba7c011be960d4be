import { DefaultTheme, NavigationContainer } from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';

import { AchievementsScreen } from '@/app/achievements/AchievementsScreen';
import { SpeciesDetailScreen } from '@/app/dex/SpeciesDetailScreen';
import { AddCameraScreen } from '@/app/journal/AddCameraScreen';
import { AddCatchScreen } from '@/app/journal/AddCatchScreen';
import { AddPhotoScreen } from '@/app/journal/AddPhotoScreen';
import { CatchDetailScreen } from '@/app/journal/CatchDetailScreen';
import { EditCatchScreen } from '@/app/journal/EditCatchScreen';
import { CityCatchesScreen } from '@/app/map/CityCatchesScreen';
import { OnboardingScreen } from '@/app/onboarding/OnboardingScreen';
import { PaywallScreen } from '@/app/paywall/PaywallScreen';
import { PosterScreen } from '@/app/poster/PosterScreen';
import { IdentifyingScreen } from '@/app/scan/IdentifyingScreen';
import { NotFishScreen } from '@/app/scan/NotFishScreen';
import { ResultScreen } from '@/app/scan/ResultScreen';
import { ScanCameraScreen } from '@/app/scan/ScanCameraScreen';
import { RankingsScreen } from '@/app/settings/RankingsScreen';
import { useInstallDeletionSync } from '@/hooks/useDataDeletion';
import { useEntitlementSync } from '@/hooks/useEntitlement';
import { useSettingsStore } from '@/lib/store/settingsStore';
import { colors } from '@/lib/theme';

import type { RootStackParamList } from './routes';
import { TabNavigator } from './TabNavigator';

const Stack = createNativeStackNavigator<RootStackParamList>();

const NAVIGATION_THEME = {
  ...DefaultTheme,
  colors: { ...DefaultTheme.colors, background: colors.page },
};

export function RootNavigator() {
  const onboardingDone = useSettingsStore(
    (settings) => settings.onboardingDone
  );
  useEntitlementSync();
  useInstallDeletionSync();

  return (
    <NavigationContainer theme={NAVIGATION_THEME}>
      <Stack.Navigator screenOptions={{ headerShown: false }}>
        {onboardingDone ? (
          <>
            <Stack.Screen name="Tabs" component={TabNavigator} />
            <Stack.Screen name="ScanCamera" component={ScanCameraScreen} />
            <Stack.Screen
              name="Identifying"
              component={IdentifyingScreen}
              options={{ animation: 'fade' }}
            />
            <Stack.Screen
              name="Result"
              component={ResultScreen}
              options={{ animation: 'fade' }}
            />
            <Stack.Screen
              name="NotFish"
              component={NotFishScreen}
              options={{ animation: 'fade' }}
            />
            <Stack.Screen name="AddPhoto" component={AddPhotoScreen} />
            <Stack.Screen name="AddCamera" component={AddCameraScreen} />
            <Stack.Screen name="AddCatch" component={AddCatchScreen} />
            <Stack.Screen name="CatchDetail" component={CatchDetailScreen} />
            <Stack.Screen name="EditCatch" component={EditCatchScreen} />
            <Stack.Screen
              name="SpeciesDetail"
              component={SpeciesDetailScreen}
            />
            <Stack.Screen name="CityCatches" component={CityCatchesScreen} />
            <Stack.Screen name="Achievements" component={AchievementsScreen} />
            <Stack.Screen name="Poster" component={PosterScreen} />
            <Stack.Screen name="Paywall" component={PaywallScreen} />
            <Stack.Screen name="Rankings" component={RankingsScreen} />
          </>
        ) : (
          <Stack.Screen name="Onboarding" component={OnboardingScreen} />
        )}
      </Stack.Navigator>
    </NavigationContainer>
  );
}
