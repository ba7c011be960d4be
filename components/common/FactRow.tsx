import type { LucideIcon } from 'lucide-react-native';
import type { ReactNode } from 'react';
import { View } from 'react-native';

import type { Tone } from '@/lib/theme';

import { AppText, MutedText } from './AppText';
import { IconCircle } from './IconCircle';

interface FactRowProps {
  icon: LucideIcon;
  label: string;
  value: string;
  tone?: Tone;
  /** Shown at the end of the row. */
  children?: ReactNode;
}

export function FactRow({ icon, label, value, tone, children }: FactRowProps) {
  return (
    <View className="flex-row items-center gap-3">
      <IconCircle icon={icon} tone={tone} />
      <View accessible className="flex-1">
        <MutedText>{label}</MutedText>
        <AppText variant="strong">{value}</AppText>
      </View>
      {children}
    </View>
  );
}
