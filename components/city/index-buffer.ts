import type { Mesh, TypedArray } from 'three';

/** Makes `mesh` draw the concatenation of `indexLists` in one call, or hides it if there are none. */
export function writeIndices(mesh: Mesh, indexLists: readonly TypedArray[]): void {
  const { index } = mesh.geometry;
  if (!index) throw new Error('writeIndices: mesh has no index buffer');
  let indexCount = 0;
  for (const indices of indexLists) {
    index.array.set(indices, indexCount);
    indexCount += indices.length;
  }
  index.needsUpdate = true;
  mesh.geometry.setDrawRange(0, indexCount);
  mesh.visible = indexCount > 0;
}
