import { DataTexture, FloatType, RGBAFormat } from 'three';

import { PERSON_BONES } from './rig';

/** A bone is three texels: its world rotation, its joint's world position with a scale, and its joint's bind position. */
export const BONE_STRIDE = 12;
export const POSITION_OFFSET = 4;
export const SCALE_OFFSET = 7;
const BIND_POSITION_OFFSET = 8;

/** Every actor has one row of this many bones. */
const BONES_PER_ROW = PERSON_BONES.length;

/** The float texture through which the vertex shader reads the bones of all actors. */
export class BonePalette {
  readonly texture: DataTexture;
  private readonly data: Float32Array;

  constructor(actorCount: number) {
    const rowCount = Math.max(1, actorCount);
    this.data = new Float32Array(rowCount * BONES_PER_ROW * BONE_STRIDE);
    this.texture = new DataTexture(this.data, (BONES_PER_ROW * BONE_STRIDE) / 4, rowCount, RGBAFormat, FloatType);
  }

  /** Stores the bind pose of the actor at `rowIndex` and returns a view of the row for its animator to write. */
  bindRow(rowIndex: number, jointPositions: Float32Array): Float32Array {
    const rowLength = BONES_PER_ROW * BONE_STRIDE;
    const row = this.data.subarray(rowIndex * rowLength, (rowIndex + 1) * rowLength);
    for (let bone = 0; bone * 3 < jointPositions.length; bone++) {
      row.set(jointPositions.subarray(bone * 3, bone * 3 + 3), bone * BONE_STRIDE + BIND_POSITION_OFFSET);
    }
    return row;
  }
}

/** Writes the world transform of a bone that is pitched about x and then turned to `heading`. */
export function writeBone(
  row: Float32Array,
  bone: number,
  position: { x: number; y: number; z: number },
  heading: number,
  pitch: number,
  scale: number,
): void {
  const offset = bone * BONE_STRIDE;
  const headingSine = Math.sin(heading / 2);
  const headingCosine = Math.cos(heading / 2);
  const pitchSine = Math.sin(pitch / 2);
  const pitchCosine = Math.cos(pitch / 2);
  row[offset] = headingCosine * pitchSine;
  row[offset + 1] = headingSine * pitchCosine;
  row[offset + 2] = -headingSine * pitchSine;
  row[offset + 3] = headingCosine * pitchCosine;
  row[offset + POSITION_OFFSET] = position.x;
  row[offset + POSITION_OFFSET + 1] = position.y;
  row[offset + POSITION_OFFSET + 2] = position.z;
  row[offset + SCALE_OFFSET] = scale;
}
