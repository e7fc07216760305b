import type { Line } from '@/lib/content/schema';
import { createRandom, shuffleItems } from '@/lib/random';

import { PASSER_BY_MODEL_IDS, type PersonState, type VehicleModelId, WALK_CYCLE_LENGTH } from './actors';
import { type Pose, RIDE_STREET } from './layout';
import { createPerson } from './people/walker';
import type { Stage, StageListener, StagePhase } from './stage';
import type { Ride } from './stop-offers';
import { STEP_SECONDS } from './timestep';
import { createVehicle, type Vehicle } from './traffic/vehicle';

const RIDE_SPEED = 6;
const STROLL_SPEED = 1.2;
const PASSER_BY_COUNT = 8;
const ONCOMING_MODEL_IDS: VehicleModelId[] = ['saloon', 'pickup'];
const RIDE_TRAFFIC_LEVEL = 0.3;

/** The camera looks towards -z, so the rest of the street is kept from this far ahead of the vehicle backwards. */
const VISIBLE_DISTANCE_AHEAD = 14;

/** The ride is under way after this time: its scene opens, or a plain ride has `PLAIN_RIDE_SECONDS` left. */
const SETTLING_SECONDS = 1.2;
const PLAIN_RIDE_SECONDS = 4;
const SPEAKING_SECONDS = 2;

/** The camera keeps the vehicle above a scene's dialogue card, and in the middle of the screen without one. */
const SCENE_FOCUS_HEIGHT = 1;
const PLAIN_FOCUS_HEIGHT = 4.2;

function createMovingVehicle(modelId: VehicleModelId, pose: Pose): Vehicle {
  return { ...createVehicle(modelId), ...pose, speed: RIDE_SPEED, isVisible: true };
}

function createPasserBy(modelId: string, index: number): PersonState {
  const isWalkingUp = index % 2 === 0;
  const pose = {
    x: RIDE_STREET.pavementX + (isWalkingUp ? 0.35 : -0.35),
    z: (index * RIDE_STREET.length) / PASSER_BY_COUNT,
    heading: isWalkingUp ? 0 : Math.PI,
  };
  const person = createPerson(modelId, pose, RIDE_STREET.pavementHeight);
  return { ...person, speed: STROLL_SPEED, activity: 'walk', gaitPhase: index / PASSER_BY_COUNT };
}

/** The street that goes by during a ride. A ride with a scene lasts until its owner ends it. */
export class RideStage implements Stage {
  readonly id = RIDE_STREET.id;
  phase: StagePhase = 'riding';
  readonly view = 'ride';
  readonly people: PersonState[];
  readonly vehicles: Vehicle[];
  readonly focus = { x: RIDE_STREET.laneX, y: 0, z: 0 };
  private readonly passersBy: PersonState[];
  private readonly driver: PersonState | undefined;
  private timeSeconds = 0;
  private lineId: string | undefined;
  private speakingSeconds = 0;

  constructor(
    readonly ride: Ride,
    avatarId: string,
    seed: number,
    private readonly listener: StageListener,
  ) {
    const pose = { x: RIDE_STREET.laneX, z: 0, heading: 0 };
    this.focus.y = ride.scene ? SCENE_FOCUS_HEIGHT : PLAIN_FOCUS_HEIGHT;
    const driverModelId = ride.scene?.characterId;
    this.driver = driverModelId ? { ...createPerson(driverModelId, pose, 0), isVisible: false } : undefined;
    this.passersBy = shuffleItems(PASSER_BY_MODEL_IDS, createRandom(seed))
      .slice(0, PASSER_BY_COUNT)
      .map(createPasserBy);
    this.people = this.driver ? [this.driver, ...this.passersBy] : this.passersBy;
    this.vehicles = [
      { ...createMovingVehicle(ride.vehicle, pose), driverModelId, passengerModelId: avatarId },
      ...ONCOMING_MODEL_IDS.map((modelId, index) =>
        createMovingVehicle(modelId, { x: -pose.x, z: index * RIDE_STREET.length * 0.3, heading: Math.PI }),
      ),
    ];
  }

  getTrafficLevel(): number {
    return RIDE_TRAFFIC_LEVEL;
  }

  /** Has the driver act `line`, if it is theirs. */
  showLine(line: Line | undefined): void {
    if (!line || line.id === this.lineId || line.speakerId !== this.driver?.modelId) return;
    this.lineId = line.id;
    this.driver.expression = line.expression;
    this.speakingSeconds = SPEAKING_SECONDS;
  }

  step(): void {
    const { ride, focus } = this;
    focus.z = (focus.z + RIDE_SPEED * STEP_SECONDS) % RIDE_STREET.length;
    for (const vehicle of this.vehicles) {
      this.moveAlongStreet(vehicle);
      vehicle.odometer += vehicle.speed * STEP_SECONDS;
    }
    for (const person of this.passersBy) {
      this.moveAlongStreet(person);
      person.gaitPhase = (person.gaitPhase + (person.speed * STEP_SECONDS) / WALK_CYCLE_LENGTH) % 1;
    }
    this.speakingSeconds -= STEP_SECONDS;
    if (this.driver) this.driver.activity = this.speakingSeconds > 0 ? 'talk' : 'idle';

    this.timeSeconds += STEP_SECONDS;
    if (ride.scene && this.phase === 'riding' && this.timeSeconds > SETTLING_SECONDS) {
      this.phase = 'conversation';
      this.listener({ type: 'sceneReached', scene: ride.scene });
      this.listener({ type: 'phaseChanged' });
    } else if (!ride.scene && this.timeSeconds > SETTLING_SECONDS + PLAIN_RIDE_SECONDS) {
      this.listener({ type: 'rideEnded', ride });
    }
  }

  /** Moves `actor` along z, wrapping it into the period of the street that the camera sees. */
  private moveAlongStreet(actor: Pose & { speed: number }): void {
    const z = actor.z + Math.cos(actor.heading) * actor.speed * STEP_SECONDS;
    const periodCount = Math.ceil((z - this.focus.z - VISIBLE_DISTANCE_AHEAD) / RIDE_STREET.length);
    actor.z = z - periodCount * RIDE_STREET.length;
  }
}
