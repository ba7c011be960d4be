import type { ReactNode } from 'react';
import { ScrollView } from 'react-native';

import { useContentPadding } from '@/hooks/useContentPadding';

/** A column of cards that fills the screen under its header. */
export function ScreenScrollView({ children }: { children: ReactNode }) {
  const contentPadding = useContentPadding();
  return (
    <ScrollView
      contentContainerStyle={[contentPadding, { flexGrow: 1, gap: 12 }]}
    >
      {children}
    </ScrollView>
  );
}
