import { Frustum, Matrix4, type PerspectiveCamera, Quaternion, Vector3 } from 'three';

import type { CameraView } from '@/lib/city/camera';
import type { Point } from '@/lib/city/layout';

import type { CityFrame } from '../renderer';
import { BOUNDS_TO_WORLD, type Chunk, type ChunkBatch, WORLD_TO_BOUNDS } from './chunk-batch';

/** Chunks are selected this many metres beyond the frustum, so a selection holds until the frustum moves as far. */
const CULLING_MARGIN = 1;
/** The camera's focus is within this many metres of the character whom it frames. */
const TALK_FOCUS_RADIUS = 1.5;

const frustum = new Frustum();
const viewProjection = new Matrix4();
const boundsCameraPosition = new Vector3();

function isObstructingTalk({ obstructedPoints }: Chunk, focus: Point): boolean {
  return obstructedPoints.some(({ x, z }) => Math.hypot(x - focus.x, z - focus.z) < TALK_FOCUS_RADIUS);
}

/** Selects the chunks that are in the frustum, within the draw distance and not in the way of the talk camera. */
export class ChunkCuller {
  /** The camera of the current selection. `view` is undefined while the selection follows no camera. */
  private view: CameraView | undefined;
  private readonly position = new Vector3();
  private readonly rotation = new Quaternion();
  private readonly projection = new Matrix4();

  constructor(
    private readonly batches: readonly ChunkBatch[],
    private readonly drawDistance: number,
  ) {}

  selectAllChunks(): void {
    this.view = undefined;
    for (const batch of this.batches) batch.selectChunks(() => true);
  }

  selectVisibleChunks({ camera, view, focus }: Pick<CityFrame, 'camera' | 'view' | 'focus'>): void {
    if (view === this.view && this.isWithinMargin(camera)) return;
    this.view = view;
    this.position.copy(camera.position);
    this.rotation.copy(camera.quaternion);
    this.projection.copy(camera.projectionMatrix);

    viewProjection.multiplyMatrices(camera.projectionMatrix, camera.matrixWorldInverse);
    frustum.setFromProjectionMatrix(viewProjection.multiply(BOUNDS_TO_WORLD));
    for (const plane of frustum.planes) plane.constant += CULLING_MARGIN;
    boundsCameraPosition.copy(camera.position).applyMatrix4(WORLD_TO_BOUNDS);
    const isVisible = (chunk: Chunk) =>
      frustum.intersectsBox(chunk.bounds) &&
      chunk.bounds.distanceToPoint(boundsCameraPosition) < this.drawDistance + CULLING_MARGIN &&
      !(view === 'talk' && isObstructingTalk(chunk, focus));
    for (const batch of this.batches) batch.selectChunks(isVisible);
  }

  private isWithinMargin({ position, quaternion, projectionMatrix }: PerspectiveCamera): boolean {
    const displacement = position.distanceTo(this.position) + quaternion.angleTo(this.rotation) * this.drawDistance;
    return displacement < CULLING_MARGIN && projectionMatrix.equals(this.projection);
  }
}
