import type { Scene } from '@/lib/content/schema';
import type { CityPosition } from '@/lib/progress/schema';

import type { PersonState, VehicleModelId, VehicleState } from './actors';
import type { CameraView } from './camera';
import type { DistrictId } from './districts';
import type { Point, StageId } from './layout';
import type { Ride } from './stop-offers';

export type StagePhase =
  'roaming' | 'greeting' | 'conversation' | 'waitingForRide' | 'boarding' | 'departing' | 'riding';

/** Returns whether a tap has an effect. It has none during a greeting or once the player boards. */
export function acceptsInput(phase: StagePhase): boolean {
  return phase === 'roaming' || phase === 'waitingForRide';
}

export type StageEvent =
  | { type: 'phaseChanged' }
  | { type: 'footstep'; foot: 'left' | 'right' }
  | { type: 'playerStopped'; position: CityPosition }
  | { type: 'sceneReached'; scene: Scene }
  | { type: 'markerChosen' }
  | { type: 'stopClosed'; message: string }
  /** `modelId` is that of a vehicle that has stopped for the player, or undefined once none has. */
  | { type: 'trafficChanged'; modelId: VehicleModelId | undefined }
  | { type: 'exitReached'; originDistrictId: DistrictId; destinationDistrictId: DistrictId }
  | { type: 'rideDeparted'; ride: Ride }
  | { type: 'rideEnded'; ride: Ride };

export type StageListener = (event: StageEvent) => void;

/** What is on screen: a district or the street of a ride. */
export interface Stage {
  readonly id: StageId;
  readonly people: readonly PersonState[];
  readonly vehicles: readonly VehicleState[];
  readonly phase: StagePhase;
  readonly view: CameraView;
  /** The point that the camera follows. */
  readonly focus: Point & { y: number };
  /** The loudness of traffic, from 0 to 1. */
  getTrafficLevel(): number;
  step(): void;
}
