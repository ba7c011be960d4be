import type { LucideIcon } from 'lucide-react-native';
import Info from 'lucide-react-native/icons/info';
import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import { View } from 'react-native';

import { useAnnouncement } from '@/hooks/useAnnouncement';
import { tones, type Tone } from '@/lib/theme';

import { AppText } from './AppText';

/** A notice can sit in a `BottomBar`, which does not scroll. */
const MAX_FONT_SCALE = 1.5;

interface NoticeProps {
  title: string;
  message?: string;
  tone?: Tone;
  icon?: LucideIcon;
}

export function Notice({
  title,
  message,
  tone = 'warning',
  icon,
}: NoticeProps) {
  useAnnouncement(title);
  const { foreground, background } = tones[tone];
  const isProblem = tone === 'warning' || tone === 'destructive';
  const Icon = icon ?? (isProblem ? TriangleAlert : Info);
  return (
    <View
      accessible
      className="flex-row gap-2.5 rounded-2xl p-3"
      style={{ backgroundColor: background }}
    >
      <Icon size={20} color={foreground} />
      <View className="flex-1 gap-0.5">
        <AppText
          variant="captionStrong"
          color={foreground}
          maxFontSizeMultiplier={MAX_FONT_SCALE}
        >
          {title}
        </AppText>
        {message !== undefined && (
          <AppText variant="caption" maxFontSizeMultiplier={MAX_FONT_SCALE}>
            {message}
          </AppText>
        )}
      </View>
    </View>
  );
}
