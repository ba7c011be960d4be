import Maximize2 from 'lucide-react-native/icons/maximize-2';
import X from 'lucide-react-native/icons/x';
import { useState, type ReactNode } from 'react';
import { Modal, Pressable, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { IconButton } from '@/components/common/IconButton';
import { colors, SCREEN_PADDING } from '@/lib/theme';

/** Shows `children`, a photo that fills its parent, on the whole screen on tap. */
export function ExpandablePhoto({ children }: { children: ReactNode }) {
  const insets = useSafeAreaInsets();
  const [isExpanded, setIsExpanded] = useState(false);
  const closePhoto = () => setIsExpanded(false);

  return (
    <>
      <Pressable
        role="button"
        aria-label="Enlarge photo"
        onPress={() => setIsExpanded(true)}
        className="flex-1 active:opacity-70"
      >
        {children}
        <View className="absolute bottom-3 right-3 rounded-full bg-primary-dark/70 p-2">
          <Maximize2 size={16} color={colors.white} />
        </View>
      </Pressable>
      {isExpanded && (
        <Modal
          statusBarTranslucent
          navigationBarTranslucent
          animationType="fade"
          onRequestClose={closePhoto}
        >
          {children}
          <View
            className="absolute left-4"
            style={{ top: insets.top + SCREEN_PADDING }}
          >
            <IconButton
              icon={X}
              label="Close photo"
              variant="onPhoto"
              onPress={closePhoto}
            />
          </View>
        </Modal>
      )}
    </>
  );
}
