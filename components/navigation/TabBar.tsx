import {
  BottomTabBarHeightCallbackContext,
  type BottomTabBarProps,
} from '@react-navigation/bottom-tabs';
import { LinearGradient } from 'expo-linear-gradient';
import { use } from 'react';
import { Platform, Pressable, StyleSheet, View } from 'react-native';

import { AppText } from '@/components/common/AppText';
import { playTapHaptic } from '@/lib/services/haptics';
import { colors, gradients, shadows } from '@/lib/theme';

import { TabBarBackground } from './TabBarBackground';

export const TAB_BAR_HEIGHT = 68;
/** How far the Scan button rises above the bar. */
const SCAN_BUTTON_RISE = 24;

const styles = StyleSheet.create({
  container: {
    position: 'absolute',
    bottom: 0,
    left: 0,
    right: 0,
    flexDirection: 'row',
    alignItems: 'flex-end',
    pointerEvents: 'box-none',
  },
  scanButton: {
    width: 64,
    height: 64,
    borderRadius: 32,
    alignItems: 'center',
    justifyContent: 'center',
  },
});

/** VoiceOver has no trait for the tab role, so on iOS a tab is a button. */
function getTabAccessibilityProps(name: string) {
  return Platform.OS === 'ios'
    ? ({ role: 'button', 'aria-label': `${name}, tab` } as const)
    : ({ role: 'tab', 'aria-label': name } as const);
}

export function TabBar({
  state,
  descriptors,
  navigation,
  insets,
}: BottomTabBarProps) {
  const reportHeight = use(BottomTabBarHeightCallbackContext);

  function openTab(routeName: string) {
    playTapHaptic();
    navigation.navigate(routeName);
  }

  return (
    <View
      role="tablist"
      style={[styles.container, { paddingBottom: insets.bottom }]}
      onLayout={({ nativeEvent }) => reportHeight?.(nativeEvent.layout.height)}
    >
      <TabBarBackground height={TAB_BAR_HEIGHT + insets.bottom} />
      {state.routes.map((route, index) => {
        const isFocused = index === state.index;
        const isScan = route.name === 'Scan';
        const color = isFocused ? colors.accent.dark : colors.muted.DEFAULT;
        const icon = descriptors[route.key]?.options.tabBarIcon?.({
          focused: isFocused,
          color: isScan ? colors.white : color,
          size: isScan ? 28 : 24,
        });
        return (
          <Pressable
            key={route.key}
            {...getTabAccessibilityProps(route.name)}
            aria-selected={isFocused}
            onPress={() => openTab(route.name)}
            className="flex-1 items-center justify-end pb-1 active:opacity-70"
            style={{ height: TAB_BAR_HEIGHT + (isScan ? SCAN_BUTTON_RISE : 0) }}
          >
            {isScan ? (
              <View
                className="absolute top-0 rounded-full"
                style={shadows.raised}
              >
                <LinearGradient
                  colors={gradients.header}
                  style={styles.scanButton}
                >
                  {icon}
                </LinearGradient>
              </View>
            ) : (
              <View
                // Android drops the radius of a flattened view that gains a colour.
                collapsable={false}
                className={`mb-1 rounded-full px-3 py-1 ${isFocused ? 'bg-accent-soft' : 'bg-transparent'}`}
              >
                {icon}
              </View>
            )}
            <AppText variant="small" color={color} maxFontSizeMultiplier={1.2}>
              {route.name}
            </AppText>
          </Pressable>
        );
      })}
    </View>
  );
}
