import type { Scene } from '@/lib/content/schema';
import type { CityPosition } from '@/lib/progress/schema';

import { PERSON_MOUTH_HEIGHT, type VehicleModelId } from './actors';
import type { CameraView } from './camera';
import {
  createDistrictSimulation,
  type DistrictOptions,
  type DistrictSimulation,
  isOnDanceFloor,
  startSpeaking,
  stepDistrict,
} from './district-simulation';
import type { DistrictId, RideVehicle } from './districts';
import { getDistance, getHeading } from './geometry';
import type { Point } from './layout';
import type { Marker } from './markers';
import { isWalking, startWalk, stopWalk, type Walker } from './people/walker';
import type { WalkResult } from './people/walking';
import { acceptsInput, type Stage, type StageListener, type StagePhase } from './stage';
import type { Ride } from './stop-offers';
import { clearTalkView, restoreVisibility } from './talk-view';
import { STEP_SECONDS } from './timestep';
import { getDoorPoint, isAtStop, type RideService } from './traffic/ride-service';
import { getTrafficLevel } from './traffic/traffic-level';

const GREETING_SECONDS = 2.1;
const CLEAR_VIEW_SECONDS = 0.4;
const DEPARTURE_SECONDS = 1.4;

/** A walk that ends this near an exit takes it, unless it leads to a person. */
const EXIT_RADIUS = 1.2;

/** Plays one district: the player's walks, and what happens at the marker where one ends. */
export class DistrictStage implements Stage {
  readonly id: DistrictId;
  readonly simulation: DistrictSimulation;
  readonly people;
  readonly vehicles;
  readonly focus = { x: 0, y: 0, z: 0 };
  phase: StagePhase = 'roaming';
  view: CameraView = 'street';
  private phaseSeconds = 0;
  private targetMarker: Marker | undefined;
  private isWalkingToPerson = false;
  private talk: { scene: Scene; character: Walker } | undefined;
  private trip: { ride: Ride; service: RideService } | undefined;
  private waitingModelId: VehicleModelId | undefined;

  constructor(
    options: DistrictOptions,
    private readonly listener: StageListener,
  ) {
    this.id = options.district.layout.id;
    this.simulation = createDistrictSimulation(options);
    this.people = this.simulation.people;
    this.vehicles = this.simulation.vehicles;
    this.updateFocus();
  }

  getPosition(): CityPosition {
    const { x, z } = this.simulation.player;
    return { districtId: this.id, x, z };
  }

  /** Returns the scene that the player's current walk, wait or greeting leads to. */
  getPendingScene(): Scene | undefined {
    const action = this.targetMarker?.action;
    if (action?.type === 'talk') return action.scene;
    if (action?.type === 'stop' && action.offer.isOpen) return action.offer.ride.scene;
    return this.talk?.scene ?? this.trip?.ride.scene;
  }

  getTrafficLevel(): number {
    return getTrafficLevel(this.simulation.vehicles, this.simulation.player);
  }

  setAspectRatio(aspectRatio: number): void {
    this.simulation.traffic.view.aspectRatio = aspectRatio;
  }

  /** Sends the player to `point`, in place of any walk or wait. */
  walkTo(point: Point): void {
    if (!acceptsInput(this.phase)) return;
    // Without a target, resumeRoaming keeps the player's speed for the new walk.
    this.targetMarker = undefined;
    this.resumeRoaming();
    startWalk(this.simulation.player, this.simulation.ground, point);
  }

  walkToMarker(marker: Marker): void {
    const { action } = marker;
    const isWaitingThere = action.type === 'stop' && action.vehicle === this.trip?.ride.vehicle;
    if (!acceptsInput(this.phase) || isWaitingThere) return;
    this.listener({ type: 'markerChosen' });
    if (action.type === 'stop' && !action.offer.isOpen) {
      this.listener({ type: 'stopClosed', message: action.offer.message });
      return;
    }
    this.walkTo(marker.standPoint);
    this.targetMarker = marker;
    // The vehicle approaches during the walk.
    if (action.type === 'stop') this.setCalledVehicle(action.vehicle);
  }

  /** Makes `person` greet the player, who walks up to them. */
  greetPerson(person: Walker): void {
    if (!acceptsInput(this.phase)) return;
    startSpeaking(this.simulation, person);
    if (this.simulation.speaker !== person) return;
    this.walkTo(person);
    this.isWalkingToPerson = true;
  }

  /** Cancels whatever the player is doing, a conversation or a ride that is about to start included. */
  resumeRoaming(): void {
    const { simulation, trip } = this;
    if (this.talk) simulation.speaker = undefined;
    if (trip) {
      if (trip.service.vehicle.passengerModelId) Object.assign(simulation.player, getDoorPoint(trip.service));
      trip.service.vehicle.passengerModelId = undefined;
    }
    this.setCalledVehicle(undefined);
    if (this.targetMarker) stopWalk(simulation.player);
    restoreVisibility(simulation);
    this.targetMarker = undefined;
    this.isWalkingToPerson = false;
    this.talk = undefined;
    this.trip = undefined;
    this.setPhase('roaming');
  }

  step(): void {
    const { player } = this.simulation;
    const previousGaitPhase = player.gaitPhase;
    const walkResult = stepDistrict(this.simulation);
    if (player.gaitPhase < 0.5 !== previousGaitPhase < 0.5) {
      this.listener({ type: 'footstep', foot: player.gaitPhase < 0.5 ? 'left' : 'right' });
    }
    this.phaseSeconds += STEP_SECONDS;
    this.reportWaitingVehicle();
    if (this.talk) this.stepTalk(this.talk.scene, this.talk.character);
    else if (this.trip) this.stepTrip(this.trip.ride, this.trip.service, walkResult);
    else if (walkResult === 'arrived' || walkResult === 'abandoned') this.handleWalkEnd(walkResult);
    this.updateFocus();
  }

  private setPhase(phase: StagePhase): void {
    if (phase === this.phase) return;
    this.phase = phase;
    this.phaseSeconds = 0;
    this.listener({ type: 'phaseChanged' });
  }

  private setCalledVehicle(vehicle: RideVehicle | undefined): void {
    for (const service of this.simulation.rideServices) service.isCalled = service.kind === vehicle;
  }

  private updateFocus(): void {
    const subject = this.talk?.character ?? this.simulation.player;
    this.focus.x = subject.x;
    this.focus.y = this.talk ? subject.y + PERSON_MOUTH_HEIGHT : 0;
    this.focus.z = subject.z;
    this.view = this.talk ? 'talk' : isOnDanceFloor(this.simulation, subject) ? 'dance' : 'street';
  }

  private reportWaitingVehicle(): void {
    let modelId: VehicleModelId | undefined;
    for (const vehicle of this.simulation.vehicles) {
      if (vehicle.isWaitingForPlayer && this.phase === 'roaming') modelId = vehicle.modelId;
    }
    // A vehicle that halts while the player walks past would show its message too briefly to be read.
    if (modelId === this.waitingModelId || (modelId && isWalking(this.simulation.player))) return;
    this.waitingModelId = modelId;
    this.listener({ type: 'trafficChanged', modelId });
  }

  private handleWalkEnd(walkResult: WalkResult): void {
    const { player, ground } = this.simulation;
    const marker = this.targetMarker;
    if (marker && walkResult === 'abandoned') {
      startWalk(player, ground, marker.standPoint);
      return;
    }
    this.targetMarker = undefined;
    this.listener({ type: 'playerStopped', position: this.getPosition() });
    if (this.isWalkingToPerson) return;
    const action = marker?.action;
    const exit = ground.layout.exits.find(({ position }) => getDistance(player, position) < EXIT_RADIUS);
    const destinationDistrictId = action?.type === 'exit' ? action.destinationDistrictId : exit?.destinationDistrictId;
    if (action?.type === 'talk') this.startTalk(action.scene);
    else if (action?.type === 'stop' && action.offer.isOpen) this.waitForRide(action.offer.ride);
    else if (destinationDistrictId)
      this.listener({ type: 'exitReached', originDistrictId: this.id, destinationDistrictId });
  }

  private startTalk(scene: Scene): void {
    const { simulation } = this;
    const character = simulation.people.find(({ modelId }) => modelId === scene.characterId);
    if (!character) return;
    this.talk = { scene, character };
    startSpeaking(simulation, character, Infinity);
    simulation.player.restHeading = getHeading(simulation.player, character);
    this.setPhase('greeting');
  }

  private stepTalk(scene: Scene, character: Walker): void {
    if (this.phase !== 'greeting') return;
    if (this.phaseSeconds > CLEAR_VIEW_SECONDS) clearTalkView(this.simulation, character);
    if (this.phaseSeconds < GREETING_SECONDS) return;
    this.setPhase('conversation');
    this.listener({ type: 'sceneReached', scene });
  }

  private waitForRide(ride: Ride): void {
    const { player, rideServices } = this.simulation;
    const service = rideServices.find(({ kind }) => kind === ride.vehicle);
    if (!service) return;
    this.trip = { ride, service };
    player.restHeading = getHeading(player, service.haltPoint);
    this.setPhase('waitingForRide');
  }

  private stepTrip(ride: Ride, service: RideService, walkResult: WalkResult): void {
    const { player, ground } = this.simulation;
    if (this.phase === 'waitingForRide' && isAtStop(service)) {
      startWalk(player, ground, getDoorPoint(service));
      this.setPhase('boarding');
    } else if (this.phase === 'boarding' && walkResult !== 'walking') {
      stopWalk(player);
      player.isVisible = false;
      service.vehicle.passengerModelId = player.modelId;
      this.setCalledVehicle(undefined);
      this.setPhase('departing');
    } else if (this.phase === 'departing') {
      player.x = service.vehicle.x;
      player.z = service.vehicle.z;
      if (this.phaseSeconds > DEPARTURE_SECONDS) this.listener({ type: 'rideDeparted', ride });
    }
  }
}
