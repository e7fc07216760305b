import { useEffect, useEffectEvent } from 'react';

import type { CityController, CityEvent } from './city-controller';

export function useCityEvents(controller: CityController, listener: (event: CityEvent) => void): void {
  const handleEvent = useEffectEvent(listener);
  useEffect(() => controller.subscribeToEvents((event) => handleEvent(event)), [controller]);
}
