import { StyleSheet, View } from 'react-native';
import Animated, { type SharedValue, useAnimatedStyle } from 'react-native-reanimated';

import { Avatar } from '@/components/ui/Avatar';
import { Icon } from '@/components/ui/Icon';
import { Tappable } from '@/components/ui/Tappable';
import { COLORS, RADII, SHADOWS } from '@/constants/theme';
import { useContent } from '@/contexts/content';
import type { Marker } from '@/lib/city/markers';

import { ARROW_SIZE, type MarkerPlacement } from '../view/marker-placement';
import { getMarkerIcon } from './marker-icons';
import { PlacedView } from './PlacedView';
import { usePlacement } from './usePlacement';

const RING_WIDTH = 4;
const TIP_SIZE = 26;

interface GoalArrowProps {
  marker: Marker;
  placements: SharedValue<MarkerPlacement[]>;
  onPress(): void;
}

/** Sits at the edge of the screen and points to a goal that is outside the view. */
export function GoalArrow({ marker, placements, onPress }: GoalArrowProps) {
  const { catalog } = useContent();
  const { action } = marker;
  const placement = usePlacement(placements, marker.id, 'arrow');
  const rotationStyle = useAnimatedStyle(() => ({ transform: [{ rotate: `${placement.get()?.angle ?? 0}rad` }] }));
  return (
    <PlacedView placement={placement}>
      <Tappable accessibilityLabel={`${marker.label}, out of view`} onPress={onPress} style={styles.arrow}>
        <Animated.View style={[styles.pointer, rotationStyle]}>
          <View style={styles.tip} />
        </Animated.View>
        <View style={styles.disc}>
          {action.type === 'talk' ? (
            <Avatar
              character={catalog.characterById.find(action.scene.characterId)}
              size={ARROW_SIZE - 3 * RING_WIDTH}
            />
          ) : (
            <Icon name={getMarkerIcon(action)} color={COLORS.primaryBorder} />
          )}
        </View>
      </Tappable>
    </PlacedView>
  );
}

const styles = StyleSheet.create({
  arrow: {
    width: ARROW_SIZE,
    height: ARROW_SIZE,
    padding: RING_WIDTH - 1,
    borderRadius: RADII.round,
    backgroundColor: COLORS.surface,
    ...SHADOWS.raised,
  },
  pointer: { ...StyleSheet.absoluteFill, alignItems: 'flex-end', justifyContent: 'center' },
  tip: {
    width: TIP_SIZE,
    height: TIP_SIZE,
    marginRight: -7,
    borderTopWidth: RING_WIDTH - 1,
    borderRightWidth: RING_WIDTH - 1,
    borderTopRightRadius: 4,
    borderColor: COLORS.surface,
    backgroundColor: COLORS.accent,
    transform: [{ rotate: '45deg' }],
  },
  disc: {
    flex: 1,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: RADII.round,
    backgroundColor: COLORS.accent,
  },
});
