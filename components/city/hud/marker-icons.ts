import type { IconName } from '@/components/ui/Icon';
import type { RideVehicle } from '@/lib/city/districts';
import type { MarkerAction } from '@/lib/city/markers';

export const VEHICLE_ICONS: Record<RideVehicle, IconName> = { taxi: 'car', bus: 'bus' };

export function getMarkerIcon(action: MarkerAction): IconName {
  if (action.type === 'talk') return 'ellipsis-horizontal';
  if (action.type === 'exit') return 'walk';
  return action.offer.isOpen ? VEHICLE_ICONS[action.vehicle] : 'lock-closed';
}
