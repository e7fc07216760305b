import { Frustum, Group, type Material, Matrix4, Sphere, type Texture } from 'three';

import { PERSON_HEIGHT, VEHICLE_DIMENSIONS } from '@/lib/city/actors';
import type { Lighting } from '@/lib/city/districts';
import type { Point } from '@/lib/city/layout';

import type { CityFrame, CityRenderer } from '../renderer';
import { LIGHTING_PRESETS } from '../world/lighting';
import { ActorBatch, type BatchMember, HIDDEN } from './actor-batch';
import { createOpaqueMaterial, createTranslucentMaterial } from './actor-materials';
import type { BonePalette } from './bone-palette';
import { CloseUp } from './close-up';
import { hasCloseUp } from './load-assets';
import type { PersonActor } from './person-actor';
import type { VehicleAnimator } from './vehicle-animator';

interface VehicleActor extends BatchMember {
  animator: VehicleAnimator;
  /** The people who ride in the vehicle unless its state names others, starting with the driver. */
  ordinaryOccupants: readonly PersonActor[];
}

interface RendererResources {
  palette: BonePalette;
  atlas: Texture;
  lighting: Lighting;
  batterySaver: boolean;
}

const FULL_MESH = 0;
const REDUCED_MESH = 1;

/** Distances from the camera, in metres, up to which a person or vehicle has its full mesh, and up to which it is drawn. */
const NORMAL_RANGES = { fullPerson: { street: 29, dance: 18, talk: 14, ride: 20 }, fullVehicle: 38, visible: 80 };
const BATTERY_SAVER_RANGES = { fullPerson: { street: 0, dance: 0, talk: 8, ride: 17 }, fullVehicle: 26, visible: 48 };
const PERSON_BOUNDING_RADIUS = 1.4;
/** In a conversation, the speaker stands within this many metres of the camera's focus. */
const SPEAKER_RANGE = 3;

/** Draws all people and vehicles in one opaque and one translucent call, plus one call for a close-up. */
export class ActorRenderer implements CityRenderer {
  readonly object = new Group();
  private readonly opaqueBatch: ActorBatch;
  private readonly translucentBatch: ActorBatch;
  private readonly materials: Material[];
  private readonly closeUp: CloseUp;
  private readonly storyCharacters: PersonActor[];
  private readonly peopleById: Map<string | undefined, PersonActor>;
  private readonly ranges: typeof NORMAL_RANGES;
  private readonly shadowHeading: number | undefined;
  private readonly frustum = new Frustum();
  private readonly viewProjection = new Matrix4();
  private readonly bounds = new Sphere();

  /** The row indices of `people` and then `vehicles` count up from 0. */
  constructor(
    private readonly people: readonly PersonActor[],
    private readonly vehicles: readonly VehicleActor[],
    private readonly resources: RendererResources,
  ) {
    const { palette, atlas, lighting, batterySaver } = resources;
    const opaqueMaterial = createOpaqueMaterial(palette.texture, atlas, lighting);
    const translucentMaterial = createTranslucentMaterial(palette.texture);
    this.materials = [opaqueMaterial, translucentMaterial];
    this.opaqueBatch = new ActorBatch([...people, ...vehicles], ['full', 'reduced'], opaqueMaterial);
    this.translucentBatch = new ActorBatch([...people, ...vehicles], ['translucent'], translucentMaterial);
    this.object.add(this.opaqueBatch.mesh, this.translucentBatch.mesh);
    this.object.matrixAutoUpdate = false;
    this.closeUp = new CloseUp(this.object, palette.texture, lighting);
    this.storyCharacters = people.filter((person) => hasCloseUp(person.modelId));
    this.peopleById = new Map(people.map((person) => [person.modelId, person]));
    this.ranges = batterySaver ? BATTERY_SAVER_RANGES : NORMAL_RANGES;
    const [sunX, , sunZ] = LIGHTING_PRESETS[lighting].sunDirection;
    this.shadowHeading = lighting === 'dusk' || batterySaver ? undefined : Math.atan2(-sunX, -sunZ);
  }

  update(frame: CityFrame): void {
    const { camera } = frame;
    this.viewProjection.multiplyMatrices(camera.projectionMatrix, camera.matrixWorldInverse);
    this.frustum.setFromProjectionMatrix(this.viewProjection);
    for (const person of this.people) person.vehicle = undefined;
    for (const vehicle of this.vehicles) this.updateVehicle(vehicle, frame);

    const speaker = this.closeUp.showActor(this.findSpeaker(frame));
    if (speaker) {
      const { state } = speaker;
      this.closeUp.updateFace(state?.expression ?? 'happy', state?.activity === 'talk', frame.timeSeconds);
    }
    for (const person of this.people) this.updatePerson(person, person === speaker, frame);

    this.opaqueBatch.commitSelections();
    this.translucentBatch.commitSelections();
    this.resources.palette.texture.needsUpdate = true;
  }

  dispose(): void {
    this.closeUp.dispose();
    this.opaqueBatch.dispose();
    this.translucentBatch.dispose();
    for (const material of this.materials) material.dispose();
    this.resources.atlas.dispose();
    this.resources.palette.texture.dispose();
  }

  /** Returns the distance from the camera to an actor at `point`, or Infinity if the actor is out of view. */
  private getViewDistance(point: Point, radius: number, frame: CityFrame): number {
    this.bounds.center.set(point.x, PERSON_HEIGHT / 2, point.z);
    this.bounds.radius = radius;
    const distance = this.bounds.center.distanceTo(frame.camera.position);
    return distance < this.ranges.visible && this.frustum.intersectsSphere(this.bounds) ? distance : Infinity;
  }

  private updateVehicle({ animator, rowIndex, ordinaryOccupants }: VehicleActor, frame: CityFrame): void {
    const { state } = animator;
    const radius = VEHICLE_DIMENSIONS[state.modelId].length * 0.7;
    const distance = state.isVisible ? this.getViewDistance(state, radius, frame) : Infinity;
    const isDrawn = distance < Infinity;
    const detail = distance < this.ranges.fullVehicle ? FULL_MESH : REDUCED_MESH;
    this.opaqueBatch.selectMesh(rowIndex, isDrawn ? detail : HIDDEN);
    this.translucentBatch.selectMesh(rowIndex, isDrawn ? FULL_MESH : HIDDEN);
    if (!isDrawn) return;
    animator.update(frame.deltaSeconds, frame.reducedMotion);
    (this.peopleById.get(state.driverModelId) ?? ordinaryOccupants[0])?.occupySeat(animator, 'driverSeat');
    this.peopleById.get(state.passengerModelId)?.occupySeat(animator, 'passengerSeat');
    if (this.resources.batterySaver && frame.view !== 'ride') return;
    ordinaryOccupants[1]?.occupySeat(animator, 'middleSeat');
    ordinaryOccupants[2]?.occupySeat(animator, 'rearSeat');
  }

  private findSpeaker({ view, focus }: CityFrame): PersonActor | undefined {
    if (view !== 'talk' && view !== 'ride') return undefined;
    let speaker: PersonActor | undefined;
    let speakerDistance = SPEAKER_RANGE;
    for (const character of this.storyCharacters) {
      if (character.vehicle && view === 'ride') return character;
      if (character.vehicle || !character.state?.isVisible) continue;
      const distance = Math.hypot(character.state.x - focus.x, character.state.z - focus.z);
      if (distance >= speakerDistance) continue;
      speaker = character;
      speakerDistance = distance;
    }
    return speaker;
  }

  private selectPersonMesh({ vehicle, state }: PersonActor, frame: CityFrame): number {
    if (vehicle) return frame.view === 'ride' ? FULL_MESH : REDUCED_MESH;
    const distance = state?.isVisible ? this.getViewDistance(state, PERSON_BOUNDING_RADIUS, frame) : Infinity;
    if (distance === Infinity) return HIDDEN;
    return distance < this.ranges.fullPerson[frame.view] ? FULL_MESH : REDUCED_MESH;
  }

  private updatePerson(person: PersonActor, isCloseUp: boolean, frame: CityFrame): void {
    const selection = isCloseUp ? FULL_MESH : this.selectPersonMesh(person, frame);
    this.opaqueBatch.selectMesh(person.rowIndex, isCloseUp ? HIDDEN : selection);
    this.translucentBatch.selectMesh(person.rowIndex, selection === HIDDEN || person.vehicle ? HIDDEN : FULL_MESH);
    if (selection === HIDDEN) person.skipFrame();
    else person.update(frame, isCloseUp, this.shadowHeading);
  }
}
