import { BufferAttribute, DynamicDrawUsage, type Material, Mesh, Sphere, type TypedArray } from 'three';

import { writeIndices } from '../index-buffer';
import { RENDER_ORDERS } from '../renderer';
import type { ActorModel } from './actor-model';
import type { MeshName } from './rig';
import { copyVertices, createBatchGeometry } from './vertex-format';

export interface BatchMember {
  model: ActorModel;
  /** The member's row of the bone palette. */
  rowIndex: number;
}

/** The selection of a member that is not drawn. */
export const HIDDEN = -1;

/** One mesh of one member. */
interface BatchPart {
  sourceIndices: TypedArray;
  firstVertex: number;
  /** `sourceIndices` plus `firstVertex`. Computed when the part is first drawn, which shortens loading without a JIT. */
  batchIndices?: Uint32Array;
}

function getBatchIndices(part: BatchPart): Uint32Array {
  if (part.batchIndices) return part.batchIndices;
  const { sourceIndices, firstVertex } = part;
  const { length } = sourceIndices;
  const indices = new Uint32Array(length);
  for (let index = 0; index < length; index++) indices[index] = (sourceIndices[index] ?? 0) + firstVertex;
  return (part.batchIndices = indices);
}

/**
 * Draws many actors in one call. The vertices of all members stay on the GPU; the index buffer lists the selected mesh
 * of each visible member and is rewritten only when a selection changes.
 */
export class ActorBatch {
  readonly mesh: Mesh;
  private readonly memberParts: BatchPart[][];
  private readonly selections: Int8Array;
  private hasChanged = true;

  constructor(members: readonly BatchMember[], meshNames: readonly MeshName[], material: Material) {
    const listSources = ({ model }: BatchMember) => meshNames.flatMap((name) => model.geometries[name] ?? []);
    const vertexCount = members
      .flatMap(listSources)
      .reduce((sum, source) => sum + source.getAttribute('position').count, 0);
    const geometry = createBatchGeometry(vertexCount);
    const paletteRows = new Float32Array(vertexCount);
    let endVertex = 0;
    this.memberParts = members.map((member) =>
      listSources(member).map((source) => {
        const firstVertex = endVertex;
        endVertex += source.getAttribute('position').count;
        copyVertices(geometry, firstVertex, source, member.model.positionScale);
        paletteRows.fill(member.rowIndex, firstVertex, endVertex);
        return { sourceIndices: source.getIndex()?.array ?? new Uint32Array(), firstVertex };
      }),
    );
    const capacity = this.memberParts.reduce(
      (sum, parts) => sum + Math.max(0, ...parts.map(({ sourceIndices }) => sourceIndices.length)),
      0,
    );
    geometry.setAttribute('paletteRow', new BufferAttribute(paletteRows, 1));
    geometry.setIndex(new BufferAttribute(new Uint32Array(capacity), 1).setUsage(DynamicDrawUsage));
    this.selections = new Int8Array(members.length).fill(HIDDEN);
    // The shader moves every vertex, so the stored positions say nothing about visibility or depth order.
    geometry.boundingSphere = new Sphere();
    this.mesh = new Mesh(geometry, material);
    this.mesh.renderOrder = material.transparent ? RENDER_ORDERS.actorDecals : RENDER_ORDERS.actors;
    this.mesh.frustumCulled = false;
    this.mesh.matrixAutoUpdate = false;
  }

  /** `selection` is `HIDDEN` or an index of `meshNames`; a member that lacks that mesh draws its last one. */
  selectMesh(memberIndex: number, selection: number): void {
    if (this.selections[memberIndex] === selection) return;
    this.selections[memberIndex] = selection;
    this.hasChanged = true;
  }

  commitSelections(): void {
    if (!this.hasChanged) return;
    this.hasChanged = false;
    const selectedParts = this.memberParts.flatMap((parts, memberIndex) => {
      const selection = this.selections[memberIndex] ?? HIDDEN;
      return selection === HIDDEN ? [] : (parts[Math.min(selection, parts.length - 1)] ?? []);
    });
    writeIndices(this.mesh, selectedParts.map(getBatchIndices));
  }

  dispose(): void {
    this.mesh.removeFromParent();
    this.mesh.geometry.dispose();
  }
}
