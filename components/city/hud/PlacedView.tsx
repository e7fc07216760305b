import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import Animated, { type DerivedValue, useAnimatedStyle, useDerivedValue, withTiming } from 'react-native-reanimated';

import { DURATIONS_MS } from '@/constants/theme';

import type { MarkerPlacement } from '../view/marker-placement';

/** The box in which a marker is centred. It holds the largest one. */
const BOX_WIDTH = 240;
const BOX_HEIGHT = 60;

interface PlacedViewProps {
  placement: DerivedValue<MarkerPlacement | undefined>;
  children: ReactNode;
}

/** Puts the bottom centre of `children` at `placement`. Without one, they take no taps and screen readers skip them. */
export function PlacedView({ placement, children }: PlacedViewProps) {
  const isShown = useDerivedValue(() => placement.get() !== undefined);
  const visibilityStyle = useAnimatedStyle(() => ({
    display: isShown.get() ? 'flex' : 'none',
    opacity: isShown.get() ? withTiming(1, { duration: DURATIONS_MS.fade }) : 0,
  }));
  const positionStyle = useAnimatedStyle(() => ({
    transform: [{ translateX: placement.get()?.x ?? 0 }, { translateY: placement.get()?.y ?? 0 }],
  }));
  return (
    <Animated.View style={[styles.anchor, visibilityStyle, positionStyle]}>
      <View style={styles.box}>{children}</View>
    </Animated.View>
  );
}

const styles = StyleSheet.create({
  anchor: { position: 'absolute', left: 0, top: 0 },
  box: {
    position: 'absolute',
    left: -BOX_WIDTH / 2,
    top: -BOX_HEIGHT,
    width: BOX_WIDTH,
    height: BOX_HEIGHT,
    alignItems: 'center',
    justifyContent: 'flex-end',
    pointerEvents: 'box-none',
  },
});
