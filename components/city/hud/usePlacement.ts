import { type DerivedValue, type SharedValue, useDerivedValue } from 'react-native-reanimated';

import type { MarkerPlacement } from '../view/marker-placement';

/** Selects the placement of one marker in one shape. Its value is undefined while that is hidden. */
export function usePlacement(
  placements: SharedValue<MarkerPlacement[]>,
  markerId: string,
  shape: MarkerPlacement['shape'],
): DerivedValue<MarkerPlacement | undefined> {
  return useDerivedValue(() => placements.get().find((other) => other.markerId === markerId && other.shape === shape));
}
