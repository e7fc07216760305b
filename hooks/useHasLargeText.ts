import { useServices } from '@/contexts/services';

import { useObservable } from './useObservable';

const MIN_LARGE_FONT_SCALE = 1.5;

/** Whether the system's text is so large that it needs the width of the decoration beside it. */
export function useHasLargeText(): boolean {
  return useObservable(useServices().fontScale) >= MIN_LARGE_FONT_SCALE;
}
