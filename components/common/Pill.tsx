import type { LucideIcon } from 'lucide-react-native';
import { View } from 'react-native';

import { tones, type Tone } from '@/lib/theme';

import { AppText } from './AppText';

interface PillProps {
  label: string;
  tone?: Tone;
  icon?: LucideIcon;
}

export function Pill({ label, tone = 'primary', icon: Icon }: PillProps) {
  const { foreground, background } = tones[tone];
  return (
    <View
      className="max-w-full flex-row items-center gap-1 rounded-2xl px-2.5 py-1"
      style={{ backgroundColor: background }}
    >
      {Icon && <Icon size={14} color={foreground} />}
      <AppText
        variant="captionStrong"
        color={foreground}
        className="shrink"
        maxFontSizeMultiplier={1.5}
      >
        {label}
      </AppText>
    </View>
  );
}
