import type { ReactNode } from 'react';

import { useHasLargeText } from '@/hooks/useHasLargeText';

/** Wraps artwork that stands beside text and carries no information. With large text it is left out. */
export function Decoration({ children }: { children: ReactNode }) {
  return useHasLargeText() ? null : children;
}
