import type { LucideIcon } from 'lucide-react-native';
import { Pressable } from 'react-native';

import { colors } from '@/lib/theme';

const VARIANTS = {
  onDark: { background: 'bg-white/15', color: colors.white },
  onPhoto: { background: 'bg-primary-dark/70', color: colors.white },
  accent: { background: 'bg-accent', color: colors.primary.dark },
  plain: { background: 'bg-transparent', color: colors.muted.DEFAULT },
};

interface IconButtonProps {
  icon: LucideIcon;
  label: string;
  onPress(): void;
  variant?: keyof typeof VARIANTS;
}

export function IconButton({
  icon: Icon,
  label,
  onPress,
  variant = 'onDark',
}: IconButtonProps) {
  const { background, color } = VARIANTS[variant];
  return (
    <Pressable
      role="button"
      aria-label={label}
      onPress={() => onPress()}
      className={`h-12 w-12 items-center justify-center rounded-full active:opacity-70 ${background}`}
    >
      <Icon size={22} color={color} />
    </Pressable>
  );
}
