import { View } from 'react-native';

import { MutedText } from '@/components/common/AppText';
import { Pill } from '@/components/common/Pill';

interface TraitListProps {
  title: string;
  traits: string[];
}

export function TraitList({ title, traits }: TraitListProps) {
  if (traits.length === 0) {
    return null;
  }
  return (
    <View className="gap-2">
      <MutedText variant="label">{title}</MutedText>
      <View className="flex-row flex-wrap gap-2">
        {traits.map((trait) => (
          <Pill key={trait} label={trait} />
        ))}
      </View>
    </View>
  );
}
