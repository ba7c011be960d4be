import type { LucideIcon } from 'lucide-react-native';
import { View } from 'react-native';

import { tones, type Tone } from '@/lib/theme';

interface IconCircleProps {
  icon: LucideIcon;
  tone?: Tone;
}

export function IconCircle({ icon: Icon, tone = 'primary' }: IconCircleProps) {
  return (
    <View
      className="h-10 w-10 items-center justify-center rounded-full"
      style={{ backgroundColor: tones[tone].background }}
    >
      <Icon size={20} color={tones[tone].foreground} />
    </View>
  );
}
