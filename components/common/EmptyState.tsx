import type { ReactNode } from 'react';
import { View } from 'react-native';

import { SpeciesIllustration } from '@/components/species/SpeciesIllustration';
import { useIsCompactHeight } from '@/hooks/useIsCompactHeight';

import { AppText, MutedText } from './AppText';
import { WaterScene } from './WaterScene';

interface EmptyStateProps {
  /** The species whose illustration is shown. */
  speciesId: string;
  title: string;
  message: string;
  /** The buttons for what to do next. */
  children?: ReactNode;
}

/** Its artwork grows into any height that the parent leaves free. */
export function EmptyState({
  speciesId,
  title,
  message,
  children,
}: EmptyStateProps) {
  const isCompact = useIsCompactHeight();
  return (
    <View className="grow gap-4">
      <WaterScene
        depth="shallow"
        className={`grow rounded-3xl ${isCompact ? 'min-h-28' : 'min-h-56'}`}
      >
        <SpeciesIllustration
          speciesId={speciesId}
          width={isCompact ? 200 : 290}
        />
      </WaterScene>
      <View className="gap-1 px-2">
        <AppText
          role="heading"
          variant={isCompact ? 'heading' : 'title'}
          className="text-center"
        >
          {title}
        </AppText>
        <MutedText
          variant={isCompact ? 'caption' : 'body'}
          className="text-center"
        >
          {message}
        </MutedText>
      </View>
      {children && <View className="gap-2">{children}</View>}
    </View>
  );
}
