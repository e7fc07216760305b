import {
  Box3,
  BufferGeometry,
  DynamicDrawUsage,
  type Material,
  Matrix4,
  Mesh,
  type Object3D,
  Sphere,
  type TypedArray,
  Vector3,
} from 'three';

import { CAMERA_RIGS } from '@/lib/city/camera';
import type { Lighting } from '@/lib/city/districts';
import { toRadians } from '@/lib/city/geometry';
import type { Point } from '@/lib/city/layout';

import { writeIndices } from '../index-buffer';
import { RENDER_ORDERS } from '../renderer';
import { type Layer, layerDataSchema, type LayerData } from './stage-format';

/** The smallest part of a stage that is culled. */
export interface Chunk {
  indices: TypedArray;
  /** In the frame of `BOUNDS_TO_WORLD`. */
  bounds: Box3;
  obstructedPoints: readonly Point[];
}

export const BOUNDS_TO_WORLD = new Matrix4().makeRotationY(toRadians(CAMERA_RIGS.street.yaw));
export const WORLD_TO_BOUNDS = BOUNDS_TO_WORLD.clone().invert();

/** Draws the selected chunks of one layer in one call. */
export class ChunkBatch {
  readonly mesh: Mesh;
  private selection: Chunk[] | undefined;
  private readonly chunks: Chunk[];

  /** Shares the vertex attributes of `source`. */
  constructor(source: Mesh, { layer, chunks }: LayerData, material: Material, offsetZ: number) {
    const { index, attributes } = source.geometry;
    if (!index) throw new Error(`ChunkBatch: the mesh of layer "${layer}" has no indices`);
    const geometry = new BufferGeometry().setIndex(index.clone().setUsage(DynamicDrawUsage));
    for (const [name, attribute] of Object.entries(attributes)) geometry.setAttribute(name, attribute);
    // The render order is fixed, so three.js need not measure the vertices to sort by depth.
    geometry.boundingSphere = new Sphere();

    const mesh = (this.mesh = new Mesh(geometry, material));
    mesh.scale.copy(source.scale);
    mesh.position.z = offsetZ;
    mesh.updateMatrix();
    mesh.matrixAutoUpdate = false;
    mesh.frustumCulled = false;
    mesh.renderOrder = RENDER_ORDERS[layer];
    mesh.castShadow = layer === 'opaque' || layer === 'cutout';

    const offset = mesh.position.clone().applyMatrix4(WORLD_TO_BOUNDS);
    this.chunks = chunks.map(({ firstIndex, indexCount, bounds, obstructedPoints }) => ({
      indices: index.array.subarray(firstIndex, firstIndex + indexCount),
      bounds: new Box3(new Vector3(...bounds.min), new Vector3(...bounds.max)).translate(offset),
      obstructedPoints,
    }));
  }

  /** Uploads the index buffer only if the selection differs from the previous one. */
  selectChunks(isSelected: (chunk: Chunk) => boolean): void {
    const selection = this.chunks.filter(isSelected);
    const previous = this.selection;
    if (previous?.length === selection.length && previous.every((chunk, index) => chunk === selection[index])) return;
    this.selection = selection;
    writeIndices(
      this.mesh,
      selection.map(({ indices }) => indices),
    );
  }
}

/** Creates a batch for each layer of `stage` and each of `offsetsZ`, with the chunks that exist under `lighting`. */
export function createChunkBatches(
  stage: Object3D,
  materials: Record<Layer, Material>,
  lighting: Lighting,
  offsetsZ: readonly number[],
): ChunkBatch[] {
  return stage.children.flatMap((node) => {
    const { layer, chunks: allChunks } = layerDataSchema.parse(node.userData);
    const chunks = allChunks.filter(({ lightings }) => lightings.includes(lighting));
    if (!(node instanceof Mesh) || chunks.length === 0) return [];
    return offsetsZ.map((offsetZ) => new ChunkBatch(node, { layer, chunks }, materials[layer], offsetZ));
  });
}
