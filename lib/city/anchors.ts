import type { RideVehicle } from './districts';
import type { Anchor, DistrictLayout } from './layout';

export function getAnchor(layout: DistrictLayout, anchorId: string): Anchor {
  const anchor = layout.anchors[anchorId];
  if (!anchor) throw new RangeError(`getAnchor: district "${layout.id}" has no anchorId "${anchorId}"`);
  return anchor;
}

export function getStopAnchor(layout: DistrictLayout, vehicle: RideVehicle): Anchor {
  return getAnchor(layout, `${vehicle}-stop`);
}
