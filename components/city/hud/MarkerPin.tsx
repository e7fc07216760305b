import { type LayoutChangeEvent, StyleSheet, View } from 'react-native';
import Animated, { type SharedValue, useAnimatedStyle, useDerivedValue } from 'react-native-reanimated';

import { AppText } from '@/components/ui/AppText';
import { Icon } from '@/components/ui/Icon';
import { Tappable } from '@/components/ui/Tappable';
import { COLORS, RADII, SHADOWS, SPACING } from '@/constants/theme';
import type { Marker } from '@/lib/city/markers';

import type { Viewport } from '../view/camera';
import type { MarkerPlacement } from '../view/marker-placement';
import { getMarkerIcon } from './marker-icons';
import { PlacedView } from './PlacedView';
import { usePlacement } from './usePlacement';

const PALETTES = {
  goal: { face: COLORS.accent, text: COLORS.primaryBorder },
  talk: { face: COLORS.surface, text: COLORS.primary },
  travel: { face: COLORS.primary, text: COLORS.textInverse },
  closed: { face: COLORS.disabled, text: COLORS.textSecondary },
} as const;

function getPalette({ action, isGoal }: Marker) {
  if (isGoal) return PALETTES.goal;
  if (action.type === 'talk') return PALETTES.talk;
  return action.type === 'stop' && !action.offer.isOpen ? PALETTES.closed : PALETTES.travel;
}

interface MarkerPinProps {
  marker: Marker;
  placements: SharedValue<MarkerPlacement[]>;
  onPress(): void;
  onMeasure(size: Viewport): void;
}

/** A speech bubble over a character, or a named sign over an exit or stop. */
export function MarkerPin({ marker, placements, onPress, onMeasure }: MarkerPinProps) {
  const { face, text } = getPalette(marker);
  const isTalk = marker.action.type === 'talk';
  const placement = usePlacement(placements, marker.id, 'pin');
  // Derived as a number, so that the tip is not updated while the pin merely moves.
  const tipOffset = useDerivedValue(() => placement.get()?.tipOffset ?? 0);
  const tipStyle = useAnimatedStyle(() => ({
    transform: [{ translateX: tipOffset.get() }, { rotate: '45deg' }],
  }));
  const handleLayout = ({ nativeEvent: { layout } }: LayoutChangeEvent) => {
    // A hidden pin is laid out with no size.
    if (layout.width > 0) onMeasure(layout);
  };
  return (
    <PlacedView placement={placement}>
      <Tappable onLayout={handleLayout} accessibilityLabel={marker.label} onPress={onPress} style={styles.pin}>
        <Animated.View style={[styles.tip, styles.tipOutline, tipStyle]} />
        <View style={[styles.bubble, { backgroundColor: face }, !isTalk && styles.sign]}>
          <Icon name={getMarkerIcon(marker.action)} size={isTalk ? 26 : 16} color={text} />
          {!isTalk && (
            <AppText variant="captionBold" color={text} numberOfLines={1} maxFontSizeMultiplier={1.2}>
              {marker.caption}
            </AppText>
          )}
        </View>
        <Animated.View style={[styles.tip, { backgroundColor: face }, tipStyle]} />
      </Tappable>
    </PlacedView>
  );
}

const styles = StyleSheet.create({
  pin: { alignItems: 'center', justifyContent: 'flex-end', paddingBottom: SPACING.sm },
  bubble: {
    minWidth: 48,
    minHeight: 36,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: SPACING.xs,
    borderWidth: 3,
    borderColor: COLORS.surface,
    borderRadius: RADII.round,
    ...SHADOWS.control,
  },
  sign: { minHeight: 32, paddingLeft: SPACING.sm, paddingRight: 10 },
  tip: { position: 'absolute', bottom: 6, width: 10, height: 10, borderRadius: 1 },
  tipOutline: { bottom: 3, width: 16, height: 16, borderRadius: 3, backgroundColor: COLORS.surface },
});
