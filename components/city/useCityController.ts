import { useGlobalSearchParams, useIsFocused, useLocalSearchParams, useNavigation, usePathname } from 'expo-router';
import { useEffect, useState } from 'react';

import { useContent } from '@/contexts/content';
import { useProgress } from '@/contexts/progress';
import { useServices } from '@/contexts/services';
import { useSettings } from '@/contexts/settings';
import { useGameNavigation } from '@/hooks/useGameNavigation';
import { useObservable } from '@/hooks/useObservable';
import { DistrictStage } from '@/lib/city/district-stage';
import { RideStage } from '@/lib/city/ride-stage';

import { CityController, type CityResources } from './city-controller';
import { getSceneHref } from './scene-href';
import { useCityEvents } from './useCityEvents';

type CityParameters = { sceneId?: string };

/** Creates the city's controller and connects it to the route, the save and the settings. */
export function useCityController(resources: CityResources) {
  const { openRoute } = useGameNavigation();
  const navigation = useNavigation<{ setParams(parameters: CityParameters): void }>();
  const { sceneId } = useLocalSearchParams<CityParameters>();
  const { clock, isForeground } = useServices();
  const { catalog } = useContent();
  const { progress, saveCityPosition } = useProgress();
  const { avatarId, batterySaver, reducedMotion } = useSettings().settings;
  const [controller] = useState(
    () => new CityController(resources, { catalog, progress, avatarId }, sceneId, clock.getNow().getTime()),
  );
  const snapshot = useObservable(controller.snapshot);
  const loadState = useObservable(controller.loadState);

  const isFocused = useIsFocused();
  const rideSceneId = snapshot.stage instanceof RideStage ? snapshot.stage.ride.scene?.id : undefined;
  const { overCity } = useGlobalSearchParams();
  const isUnderRideScene = usePathname() === `/scene/${rideSceneId}` && overCity === '1';
  const isShown = isFocused || (isUnderRideScene && (progress.scenes[rideSceneId ?? '']?.stage ?? 'line') === 'line');
  const isRunning = useObservable(isForeground) && isShown && loadState !== 'failed';

  useCityEvents(controller, (event) => {
    if (event.type === 'playerStopped') saveCityPosition(event.position);
    else if (event.type === 'sceneReached') openRoute(getSceneHref(event.scene));
  });

  // A covered city keeps its last frame, so every change waits until the city shows again.
  useEffect(() => {
    if (isShown) controller.director.updateInput({ catalog, progress, avatarId });
  }, [controller, isShown, catalog, progress, avatarId]);

  useEffect(() => {
    if (isFocused) controller.director.handleReturn();
  }, [controller, isFocused]);

  useEffect(() => {
    if (isFocused && sceneId) controller.director.requestScene(sceneId);
  }, [controller, isFocused, sceneId]);

  // Clearing the parameter lets the same scene be requested again. At launch, the stack ignores this while it mounts.
  useEffect(() => {
    if (sceneId && loadState !== 'loading') navigation.setParams({ sceneId: undefined });
  }, [navigation, sceneId, loadState]);

  useEffect(() => {
    if (isShown) controller.configure({ batterySaver, reducedMotion });
  }, [controller, isShown, batterySaver, reducedMotion]);

  useEffect(() => () => controller.close(), [controller]);

  useEffect(() => {
    if (!isRunning) return;
    return () => {
      const { stage } = controller.director.snapshot;
      if (stage instanceof DistrictStage) saveCityPosition(stage.getPosition());
    };
  }, [controller, isRunning, saveCityPosition]);

  return { controller, snapshot, loadState, isFocused, isRunning };
}
