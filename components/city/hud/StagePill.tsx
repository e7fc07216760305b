import type { CitySnapshot } from '@/lib/city/director';
import { DISTRICT_NAMES } from '@/lib/city/districts';
import { RideStage } from '@/lib/city/ride-stage';

import { GoalPill } from './GoalPill';
import { VEHICLE_ICONS } from './marker-icons';

interface StagePillProps {
  snapshot: CitySnapshot;
  onWalkToGoal(): void;
}

/** Names a ride's destination, or the district and the goal, with the first step if the goal is in another district. */
export function StagePill({ snapshot: { stage, story, markers }, onWalkToGoal }: StagePillProps) {
  if (stage instanceof RideStage) {
    const { vehicle, destinationDistrictId } = stage.ride;
    return (
      <GoalPill icon={VEHICLE_ICONS[vehicle]} overline="Next stop" title={DISTRICT_NAMES[destinationDistrictId]} />
    );
  }
  const districtName = DISTRICT_NAMES[stage.id];
  const day = story.catalog.dayById.find(story.goalScene?.dayId);
  if (!story.goalScene || !day) return <GoalPill icon="compass" overline={districtName} title="Explore Kingston" />;
  const isGoalHere = story.goalScene.location.districtId === stage.id;
  return (
    <GoalPill
      icon="flag"
      overline={`${story.lighting === 'dusk' ? 'Tonight' : `Day ${day.number}`} · ${districtName}`}
      title={story.goalScene.title}
      directions={isGoalHere ? undefined : markers.find(({ isGoal }) => isGoal)?.label}
      hint="Walks there"
      onPress={onWalkToGoal}
    />
  );
}
