import { useAnnouncement } from '@/hooks/useAnnouncement';
import { colors } from '@/lib/theme';

import { AppText } from './AppText';

export function FieldError({ message }: { message?: string }) {
  useAnnouncement(message);
  if (!message) {
    return null;
  }
  return (
    <AppText
      role="alert"
      variant="captionStrong"
      color={colors.destructive.DEFAULT}
    >
      {message}
    </AppText>
  );
}
