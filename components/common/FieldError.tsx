import { colors } from '@/lib/theme';

import { AppText } from './AppText';

export function FieldError({ message }: { message?: string }) {
  if (!message) {
    return null;
  }
  return (
    <AppText
      role="alert"
      aria-live="polite"
      variant="captionStrong"
      color={colors.destructive.DEFAULT}
    >
      {message}
    </AppText>
  );
}
