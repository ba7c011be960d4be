import { CATALOG, FREE_SCANS_PER_MONTH } from '@finfolio/contract';
import Camera from 'lucide-react-native/icons/camera';
import { useRef, useState } from 'react';
import { ScrollView, useWindowDimensions, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { AppText, MutedText } from '@/components/common/AppText';
import { BrandMark } from '@/components/common/BrandMark';
import { Button } from '@/components/common/Button';
import { WaterScene } from '@/components/common/WaterScene';
import {
  AllowanceArtwork,
  PrivacyArtwork,
  ScanArtwork,
} from '@/components/onboarding/OnboardingArtwork';
import { updateSettings } from '@/lib/store/settingsStore';
import { colors, SCREEN_PADDING } from '@/lib/theme';

const PANELS = [
  {
    Artwork: ScanArtwork,
    title: 'Know your catch',
    text: `Photograph a fish and Finfolio names it, out of ${CATALOG.length} species. Nothing is saved until you have checked it.`,
  },
  {
    Artwork: PrivacyArtwork,
    title: 'Your spots stay secret',
    text: 'Your journal lives on your phone, with no account or ads. It can note the city, but never your exact spot.',
  },
  {
    Artwork: AllowanceArtwork,
    title: `${FREE_SCANS_PER_MONTH} free scans a month`,
    text: 'Fill your Dex one fish at a time. The journal is always free. Subscribe if you want unlimited scans.',
  },
];

export function OnboardingScreen() {
  const insets = useSafeAreaInsets();
  const { width } = useWindowDimensions();
  const pagerRef = useRef<ScrollView>(null);
  const [panelIndex, setPanelIndex] = useState(0);

  function showNextPanel() {
    pagerRef.current?.scrollTo({
      x: (panelIndex + 1) * width,
      animated: false,
    });
    setPanelIndex(panelIndex + 1);
  }

  return (
    <View
      className="flex-1 bg-card"
      style={{ paddingBottom: insets.bottom + SCREEN_PADDING }}
    >
      <View
        className="absolute inset-x-0 top-0 z-10 flex-row items-center justify-center gap-2"
        style={{ paddingTop: insets.top + SCREEN_PADDING }}
      >
        <BrandMark size={40} />
        <AppText variant="title" color={colors.white}>
          Finfolio
        </AppText>
      </View>

      <ScrollView
        ref={pagerRef}
        horizontal
        pagingEnabled
        bounces={false}
        showsHorizontalScrollIndicator={false}
        scrollEventThrottle={50}
        onScroll={({ nativeEvent }) =>
          setPanelIndex(Math.round(nativeEvent.contentOffset.x / width))
        }
      >
        {PANELS.map(({ Artwork, title, text }, index) => (
          <ScrollView
            key={title}
            bounces={false}
            style={{ width }}
            contentContainerClassName="grow"
          >
            <View aria-hidden={index !== panelIndex} className="grow">
              <WaterScene className="grow px-4 pb-2 pt-16">
                <View className="w-full" style={{ paddingTop: insets.top }}>
                  <Artwork />
                </View>
              </WaterScene>
              <View className="min-h-40 gap-2 px-5 pt-5">
                <AppText role="heading" variant="title" className="text-center">
                  {title}
                </AppText>
                <MutedText variant="body" className="text-center">
                  {text}
                </MutedText>
              </View>
            </View>
          </ScrollView>
        ))}
      </ScrollView>

      <View className="gap-4 px-4 pt-2">
        <View
          accessible
          aria-label={`Step ${panelIndex + 1} of ${PANELS.length}`}
          className="flex-row justify-center gap-2"
        >
          {PANELS.map(({ title }, index) => (
            <View
              key={title}
              className={`h-2 rounded-full ${index === panelIndex ? 'w-6 bg-accent' : 'w-2 bg-silhouette'}`}
            />
          ))}
        </View>
        {panelIndex < PANELS.length - 1 ? (
          <Button label="Next" onPress={showNextPanel} />
        ) : (
          <Button
            label="Scan your first fish"
            variant="accent"
            icon={Camera}
            onPress={() => updateSettings({ onboardingDone: true })}
          />
        )}
      </View>
    </View>
  );
}
