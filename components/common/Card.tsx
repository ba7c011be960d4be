import {
  Pressable,
  View,
  type PressableProps,
  type ViewProps,
} from 'react-native';

import { shadows } from '@/lib/theme';

const CARD_CLASSES = 'rounded-3xl border border-border bg-card';

export function Card({ className = '', ...props }: ViewProps) {
  return (
    <View
      className={`${CARD_CLASSES} ${className}`}
      style={shadows.card}
      {...props}
    />
  );
}

export function PressableCard({ className = '', ...props }: PressableProps) {
  return (
    <Pressable
      role="button"
      className={`${CARD_CLASSES} active:opacity-70 ${className}`}
      style={shadows.card}
      {...props}
    />
  );
}
