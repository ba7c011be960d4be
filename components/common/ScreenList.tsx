import {
  FlashList,
  type FlashListProps,
  type FlashListRef,
} from '@shopify/flash-list';
import { useEffect, useRef } from 'react';

import { useContentPadding } from '@/hooks/useContentPadding';

interface ScreenListProps<Item> extends FlashListProps<Item> {
  /** The list scrolls to its top when this changes, as after a new search. */
  scrollResetKey?: string;
}

/** A list that fills the screen under its header. */
export function ScreenList<Item>({
  scrollResetKey,
  ...props
}: ScreenListProps<Item>) {
  const listRef = useRef<FlashListRef<Item>>(null);
  const contentPadding = useContentPadding();

  useEffect(() => {
    listRef.current?.scrollToOffset({ offset: 0, animated: false });
  }, [scrollResetKey]);

  return (
    <FlashList
      ref={listRef}
      keyboardShouldPersistTaps="handled"
      keyboardDismissMode="on-drag"
      // The default would hide a new first row above the viewport.
      maintainVisibleContentPosition={{ disabled: true }}
      contentContainerStyle={contentPadding}
      {...props}
    />
  );
}
