import { Gesture } from 'react-native-gesture-handler';
import { useAnimatedStyle, useSharedValue, withTiming } from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';

import { DURATIONS_MS } from '@/constants/theme';

/** Below the distance at which a scroll view claims a drag, on both platforms. */
const ACTIVATION_DISTANCE = 6;

const CLOSE_DISTANCE = 90;

/** In points per second. */
const CLOSE_VELOCITY = 800;

/** Returns a gesture that calls `onClose` after a long or fast downward drag, and the style that follows the drag. */
export function useDragToClose(onClose: () => void) {
  const offsetY = useSharedValue(0);
  const gesture = Gesture.Pan()
    .activeOffsetY(ACTIVATION_DISTANCE)
    .failOffsetY(-ACTIVATION_DISTANCE)
    .onChange(({ translationY }) => offsetY.set(Math.max(translationY, 0)))
    .onEnd(({ translationY, velocityY }, isComplete) => {
      if (isComplete && (translationY > CLOSE_DISTANCE || velocityY > CLOSE_VELOCITY)) scheduleOnRN(onClose);
      else offsetY.set(withTiming(0, { duration: DURATIONS_MS.fade }));
    });
  const dragStyle = useAnimatedStyle(() => ({ transform: [{ translateY: offsetY.get() }] }));
  return { gesture, dragStyle };
}
