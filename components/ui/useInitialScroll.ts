import { useRef } from 'react';
import type { LayoutChangeEvent, ScrollView } from 'react-native';

/**
 * Scrolls a view's first layout to `topMargin` below the top of a scroll view. Give `scrollRef` to the scroll view,
 * and `scrollToLayout` as `onLayout` to a view whose parent starts at the top of the content.
 */
export function useInitialScroll(topMargin: number) {
  const scrollRef = useRef<ScrollView>(null);
  const hasScrolledRef = useRef(false);
  const scrollToLayout = ({ nativeEvent }: LayoutChangeEvent) => {
    if (hasScrolledRef.current) return;
    hasScrolledRef.current = true;
    scrollRef.current?.scrollTo({ y: Math.max(nativeEvent.layout.y - topMargin, 0), animated: false });
  };
  return { scrollRef, scrollToLayout };
}
