import { Fragment, type RefObject, useEffect, useRef } from 'react';
import { useSharedValue } from 'react-native-reanimated';

import type { Marker } from '@/lib/city/markers';

import type { CityController } from '../city-controller';
import type { Viewport } from '../view/camera';
import { arePlacementsEqual, type MarkerPlacement, computeMarkerPlacements } from '../view/marker-placement';
import { GoalArrow } from './GoalArrow';
import { MarkerPin } from './MarkerPin';

interface MarkerLayerProps {
  controller: CityController;
  markers: Marker[];
  headerHeightRef: RefObject<number>;
  footerHeight: number;
}

/** Markers stay mounted, and a shared value moves, shows and hides them, so a walk needs no React commit. */
export function MarkerLayer({ controller, markers, headerHeightRef, footerHeight }: MarkerLayerProps) {
  const placements = useSharedValue<MarkerPlacement[]>([]);
  const pinSizeByIdRef = useRef(new Map<string, Viewport>());

  useEffect(() => {
    let shownPlacements: MarkerPlacement[] | undefined;
    return controller.subscribeToFrames((view) => {
      const metrics = { headerHeight: headerHeightRef.current, footerHeight, pinSizeById: pinSizeByIdRef.current };
      const nextPlacements = computeMarkerPlacements(markers, view, metrics);
      if (shownPlacements && arePlacementsEqual(shownPlacements, nextPlacements)) return;
      shownPlacements = nextPlacements;
      placements.set(nextPlacements);
    });
  }, [controller, markers, headerHeightRef, footerHeight, placements]);

  return markers.map((marker) => {
    const props = { marker, placements, onPress: () => controller.handleMarkerPress(marker) };
    return (
      <Fragment key={marker.id}>
        <MarkerPin {...props} onMeasure={(size) => pinSizeByIdRef.current.set(marker.id, size)} />
        {marker.isGoal && <GoalArrow {...props} />}
      </Fragment>
    );
  });
}
