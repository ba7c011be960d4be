import Check from 'lucide-react-native/icons/check';
import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import Toast, {
  type ToastConfig,
  type ToastConfigParams,
} from 'react-native-toast-message';

import { Badge } from '@/components/achievements/Badge';
import { colors, shadows } from '@/lib/theme';

import { AppText } from './AppText';
import { IconCircle } from './IconCircle';

/** Keeps a toast below the buttons of `ScreenHeader`. */
const HEADER_CLEARANCE = 80;

interface ToastCardProps {
  icon: ReactNode;
  toast: ToastConfigParams<unknown>;
}

function ToastCard({ icon, toast }: ToastCardProps) {
  const { text1: title, text2: message, isVisible } = toast;
  // A dismissed toast stays mounted off screen.
  return (
    <View aria-hidden={!isVisible} className="w-full px-4">
      <View
        className="flex-row items-center gap-3 rounded-3xl border border-primary-light bg-primary-dark p-3"
        style={shadows.raised}
      >
        {icon}
        <View className="flex-1">
          <AppText variant="strong" color={colors.white}>
            {title}
          </AppText>
          {Boolean(message) && (
            <AppText variant="caption" color={colors.primary.tint}>
              {message}
            </AppText>
          )}
        </View>
      </View>
    </View>
  );
}

const TOAST_CONFIG: ToastConfig = {
  achievement: (toast) => (
    <ToastCard
      icon={<Badge achievementId={toast.props.achievementId} size={52} />}
      toast={toast}
    />
  ),
  success: (toast) => (
    <ToastCard icon={<IconCircle icon={Check} tone="fresh" />} toast={toast} />
  ),
  error: (toast) => (
    <ToastCard
      icon={<IconCircle icon={TriangleAlert} tone="warning" />}
      toast={toast}
    />
  ),
};

/** Mounted once, by `App`. Show a toast with `showToast`. */
export function ToastHost() {
  const insets = useSafeAreaInsets();
  return (
    <Toast config={TOAST_CONFIG} topOffset={insets.top + HEADER_CLEARANCE} />
  );
}
