import type { LucideIcon } from 'lucide-react-native';
import type { ReactNode } from 'react';
import { View } from 'react-native';

import { AppText, MutedText } from './AppText';
import { IconCircle } from './IconCircle';

export interface InfoRowProps {
  icon: LucideIcon;
  label: string;
  description: string;
  /** Shown at the end of the row. */
  children?: ReactNode;
}

export function InfoRow({ icon, label, description, children }: InfoRowProps) {
  return (
    <View className="flex-row gap-3">
      <IconCircle icon={icon} />
      <View className="flex-1">
        <AppText variant="strong">{label}</AppText>
        <MutedText>{description}</MutedText>
      </View>
      {children}
    </View>
  );
}
