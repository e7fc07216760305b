import type { Catalog } from '@/lib/content/catalog';
import { isSceneComplete } from '@/lib/progress/scene-states';
import type { CityPosition, Progress } from '@/lib/progress/schema';

import { CAMERA_HEADING } from './camera';
import type { Entry } from './district-simulation';
import { DistrictStage } from './district-stage';
import { type DistrictId, type Lighting, RIDE_VEHICLES } from './districts';
import { type Districts, getMarkers, type Marker } from './markers';
import { RideStage } from './ride-stage';
import type { StageEvent, StageListener } from './stage';
import type { Ride } from './stop-offers';
import { type CityScene, findRideScene, getCast, getStory, type Story } from './story';
import { MAX_ASPECT_RATIO } from './street-view';

const FIRST_DISTRICT_ID: DistrictId = 'parade';

export interface CityInput {
  catalog: Catalog;
  progress: Progress;
  avatarId: string;
}

/** The state of the city that the interface shows. A change replaces the whole object. */
export interface CitySnapshot {
  stage: DistrictStage | RideStage;
  /** The lighting with which `stage` was created. */
  lighting: Lighting;
  phase: DistrictStage['phase'];
  story: Story;
  markers: Marker[];
}

export interface DirectorOptions {
  districts: Districts;
  seed: number;
  onEvent: StageListener;
  onSnapshot(snapshot: CitySnapshot): void;
}

/** A saved position or a phrase that was met changes nothing in a district, and needs no new snapshot. */
const haveSameStory = (first: CityInput, second: CityInput) =>
  first.catalog === second.catalog &&
  first.avatarId === second.avatarId &&
  first.progress.scenes === second.progress.scenes &&
  first.progress.stamps === second.progress.stamps &&
  first.progress.openDayNumber === second.progress.openDayNumber;

/** Decides which stage plays: the district that the player is in, with the story's cast and light, or a ride. */
export class CityDirector {
  snapshot: CitySnapshot;
  private story: Story;
  private requestedSceneId: string | undefined;
  private stageCount = 0;
  private aspectRatio = MAX_ASPECT_RATIO;
  /** Everything of the story that the current district stage was built from. */
  private stageKey = '';

  constructor(
    private input: CityInput,
    requestedSceneId: string | undefined,
    private readonly options: DirectorOptions,
  ) {
    this.requestedSceneId = requestedSceneId;
    this.story = getStory(input.catalog, input.progress, requestedSceneId);
    const position = input.progress.cityPosition;
    const districtId = this.getRequestedScene()?.location.districtId ?? position?.districtId ?? FIRST_DISTRICT_ID;
    this.snapshot = this.createSnapshot(this.createDistrictStage(districtId, this.getSavedEntry(districtId, position)));
  }

  /** Applies a change of progress, content or avatar. */
  updateInput(input: CityInput): void {
    const previousPosition = this.input.progress.cityPosition;
    const position = input.progress.cityPosition;
    const hasStoryChanged = !haveSameStory(this.input, input);
    this.input = input;
    this.story = getStory(input.catalog, input.progress, this.requestedSceneId);
    const { stage } = this.snapshot;
    if (stage instanceof RideStage) {
      const sceneProgress = input.progress.scenes[stage.ride.scene?.id ?? ''];
      stage.showLine(input.catalog.lineById.find(sceneProgress?.lineId));
      this.publish(stage);
    } else if (position && position !== previousPosition && position.x === undefined) {
      // A ride that was played without the city has moved the player.
      this.enterDistrict(position.districtId, this.getSavedEntry(position.districtId, position));
    } else if (hasStoryChanged) {
      this.refreshDistrict(stage);
    }
  }

  /** Sets the screen's width over its height, which decides where a vehicle can appear unseen. */
  setAspectRatio(aspectRatio: number): void {
    const { stage } = this.snapshot;
    this.aspectRatio = aspectRatio;
    if (stage instanceof DistrictStage) stage.setAspectRatio(aspectRatio);
  }

  /** Ends the conversation or the completed ride that the learner has come back from. */
  handleReturn(): void {
    const { stage } = this.snapshot;
    if (stage instanceof DistrictStage) {
      if (stage.phase === 'conversation') stage.resumeRoaming();
    } else if (stage.ride.scene && isSceneComplete(this.input.progress, stage.ride.scene.id)) {
      this.endRide(stage.ride);
    }
  }

  /** Opens the district of an open scene with the player walking to it, or resumes its ride. Ignores other IDs. */
  requestScene(sceneId: string): void {
    this.requestedSceneId = sceneId;
    this.story = getStory(this.input.catalog, this.input.progress, sceneId);
    const scene = this.getRequestedScene();
    if (!scene) return;
    if (scene.ride && this.input.progress.scenes[scene.id]) {
      this.startRide({ ...scene.ride, scene });
      return;
    }
    const { districtId } = scene.location;
    const { stage } = this.snapshot;
    if (stage instanceof DistrictStage && stage.id === districtId) {
      stage.resumeRoaming();
      this.refreshDistrict(stage);
    } else {
      this.enterDistrict(districtId, this.getSavedEntry(districtId, undefined));
    }
    this.walkToGoal();
  }

  walkToGoal(): void {
    const { stage, markers } = this.snapshot;
    const marker = markers.find(({ isGoal }) => isGoal);
    if (marker && stage instanceof DistrictStage) stage.walkToMarker(marker);
  }

  private getRequestedScene(): CityScene | undefined {
    const { goalScene } = this.story;
    return goalScene?.id === this.requestedSceneId ? goalScene : undefined;
  }

  private getSavedEntry(districtId: DistrictId, position: CityPosition | undefined): Entry {
    const { x, z } = position?.districtId === districtId ? position : { x: undefined, z: undefined };
    if (x === undefined || z === undefined)
      return { type: 'pose', pose: this.options.districts[districtId].layout.arrival };
    return { type: 'pose', pose: { x, z, heading: CAMERA_HEADING } };
  }

  private getStageKey(districtId: DistrictId): string {
    return JSON.stringify([this.story.lighting, this.input.avatarId, getCast(this.story, districtId)]);
  }

  private createSeed(): number {
    this.stageCount += 1;
    return this.options.seed + this.stageCount;
  }

  private createDistrictStage(districtId: DistrictId, entry: Entry): DistrictStage {
    const { catalog, avatarId } = this.input;
    const cast = getCast(this.story, districtId);
    const driverEntries = RIDE_VEHICLES.map(
      (vehicle) => [vehicle, findRideScene(catalog, vehicle)?.characterId] as const,
    );
    this.stageKey = this.getStageKey(districtId);
    const stage = new DistrictStage(
      {
        district: this.options.districts[districtId],
        entry,
        avatarId,
        cast,
        driverModelIds: Object.fromEntries(
          driverEntries.filter(([, driverId]) => !cast.some(({ characterId }) => characterId === driverId)),
        ),
        isDusk: this.story.lighting === 'dusk',
        seed: this.createSeed(),
      },
      this.handleEvent,
    );
    stage.setAspectRatio(this.aspectRatio);
    return stage;
  }

  private createSnapshot(stage: CitySnapshot['stage'], lighting = this.story.lighting): CitySnapshot {
    const markers = stage instanceof DistrictStage ? getMarkers(this.story, this.options.districts, stage.id) : [];
    return { stage, lighting, phase: stage.phase, story: this.story, markers };
  }

  private publish(stage: CitySnapshot['stage']): void {
    this.snapshot = this.createSnapshot(stage, stage === this.snapshot.stage ? this.snapshot.lighting : undefined);
    this.options.onSnapshot(this.snapshot);
  }

  private enterDistrict(districtId: DistrictId, entry: Entry): void {
    const stage = this.createDistrictStage(districtId, entry);
    this.publish(stage);
    this.options.onEvent({ type: 'playerStopped', position: stage.getPosition() });
  }

  /** Drops a walk to a scene that is now complete, and rebuilds `stage` if its cast, light or avatar has changed. */
  private refreshDistrict(stage: DistrictStage): void {
    const pendingScene = stage.getPendingScene();
    if (pendingScene && isSceneComplete(this.input.progress, pendingScene.id)) stage.resumeRoaming();
    const { x, z, heading } = stage.simulation.player;
    if (this.getStageKey(stage.id) === this.stageKey) this.publish(stage);
    else this.enterDistrict(stage.id, { type: 'pose', pose: { x, z, heading } });
  }

  private startRide(ride: Ride): void {
    this.publish(new RideStage(ride, this.input.avatarId, this.createSeed(), this.handleEvent));
    // A plain ride has nothing to resume, so an interrupted one counts as complete.
    if (!ride.scene)
      this.options.onEvent({ type: 'playerStopped', position: { districtId: ride.destinationDistrictId } });
  }

  private endRide({ destinationDistrictId, vehicle }: Ride): void {
    this.enterDistrict(destinationDistrictId, { type: 'ride', vehicle });
  }

  private takeExit(originDistrictId: DistrictId, districtId: DistrictId): void {
    const { exits, arrival } = this.options.districts[districtId].layout;
    const exit = exits.find(({ destinationDistrictId }) => destinationDistrictId === originDistrictId);
    this.enterDistrict(districtId, { type: 'pose', pose: exit?.arrival ?? arrival });
  }

  private readonly handleEvent = (event: StageEvent): void => {
    if (event.type === 'phaseChanged') this.publish(this.snapshot.stage);
    else if (event.type === 'exitReached') this.takeExit(event.originDistrictId, event.destinationDistrictId);
    else if (event.type === 'rideDeparted') this.startRide(event.ride);
    else if (event.type === 'rideEnded') this.endRide(event.ride);
    else this.options.onEvent(event);
  };
}
