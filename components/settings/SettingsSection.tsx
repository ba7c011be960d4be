import type { ReactNode } from 'react';
import { View } from 'react-native';

import { MutedText } from '@/components/common/AppText';
import { Card } from '@/components/common/Card';

interface SettingsSectionProps {
  title: string;
  children: ReactNode;
}

export function SettingsSection({ title, children }: SettingsSectionProps) {
  return (
    <View className="gap-2 pt-2">
      <MutedText role="heading" variant="label" className="px-1">
        {title}
      </MutedText>
      <Card className="gap-3 p-4">{children}</Card>
    </View>
  );
}
