import Fish from 'lucide-react-native/icons/fish';
import Maximize from 'lucide-react-native/icons/maximize';
import Sun from 'lucide-react-native/icons/sun';
import type { ReactNode } from 'react';
import { View } from 'react-native';

import { AppText, MutedText } from '@/components/common/AppText';
import { Card } from '@/components/common/Card';
import { IconCircle } from '@/components/common/IconCircle';
import { WaterScene } from '@/components/common/WaterScene';
import { SpeciesIllustration } from '@/components/species/SpeciesIllustration';
import { useIsCompactHeight } from '@/hooks/useIsCompactHeight';

import { FrameCorners } from './FrameCorners';

const TIPS = [
  { icon: Fish, text: 'Side on' },
  { icon: Maximize, text: 'Nose to tail' },
  { icon: Sun, text: 'Good light' },
];

/** The card that explains a good photo. `children` are its buttons. */
export function ScanExplainer({ children }: { children: ReactNode }) {
  const isCompact = useIsCompactHeight();
  return (
    <Card className="grow gap-3 p-3">
      <WaterScene className="grow rounded-2xl py-5">
        <SpeciesIllustration
          speciesId="european-perch"
          width={isCompact ? 170 : '82%'}
        />
        <FrameCorners />
      </WaterScene>
      {isCompact ? (
        <MutedText className="text-center">
          Side on, nose to tail, in good light.
        </MutedText>
      ) : (
        <View className="gap-3 py-1">
          <AppText variant="heading" className="text-center">
            One clear photo is all it takes
          </AppText>
          <View className="flex-row">
            {TIPS.map(({ icon, text }) => (
              <View key={text} className="flex-1 items-center gap-1">
                <IconCircle icon={icon} tone="accent" />
                <MutedText className="text-center">{text}</MutedText>
              </View>
            ))}
          </View>
        </View>
      )}
      <View className="gap-2">{children}</View>
    </Card>
  );
}
