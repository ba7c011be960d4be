import type { LucideIcon } from 'lucide-react-native';
import { ActivityIndicator, Pressable } from 'react-native';

import { colors } from '@/lib/theme';

import { AppText } from './AppText';

const VARIANTS = {
  primary: { background: 'bg-primary', color: colors.white },
  accent: { background: 'bg-accent', color: colors.primary.dark },
  secondary: { background: 'bg-primary-soft', color: colors.primary.DEFAULT },
  plain: { background: 'bg-transparent', color: colors.primary.DEFAULT },
  onDark: { background: 'bg-white/15', color: colors.white },
  destructive: { background: 'bg-destructive', color: colors.white },
  destructiveSoft: {
    background: 'bg-destructive-soft',
    color: colors.destructive.DEFAULT,
  },
};

interface ButtonProps {
  label: string;
  onPress(): void;
  variant?: keyof typeof VARIANTS;
  icon?: LucideIcon;
  isDisabled?: boolean;
  isLoading?: boolean;
  className?: string;
}

export function Button({
  label,
  onPress,
  variant = 'primary',
  icon: Icon,
  isDisabled = false,
  isLoading = false,
  className = '',
}: ButtonProps) {
  const { background, color } = VARIANTS[variant];
  return (
    <Pressable
      role="button"
      aria-label={label}
      aria-busy={isLoading}
      disabled={isDisabled || isLoading}
      onPress={() => onPress()}
      className={`min-h-[52px] flex-row items-center justify-center gap-2 rounded-2xl px-4 py-2 active:opacity-70 ${background} ${isDisabled ? 'opacity-40' : ''} ${className}`}
    >
      {isLoading && <ActivityIndicator color={color} />}
      {!isLoading && Icon && <Icon size={20} color={color} />}
      <AppText variant="strong" color={color} className="shrink text-center">
        {label}
      </AppText>
    </Pressable>
  );
}
