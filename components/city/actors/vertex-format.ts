/** The vertex format of an actor batch. It equals that of the built models, so that loading them copies whole arrays. */
import { BufferGeometry, InterleavedBuffer, InterleavedBufferAttribute } from 'three';

import { POSITION_RANGE } from './rig';

/** The shader reads the first `itemSize` of every `stride` values. */
const ATTRIBUTE_FORMATS = [
  { name: 'position', ArrayType: Int16Array, itemSize: 3, stride: 4, isNormalized: true },
  { name: 'normal', ArrayType: Int8Array, itemSize: 3, stride: 4, isNormalized: true },
  { name: 'color', ArrayType: Uint8Array, itemSize: 4, stride: 4, isNormalized: true },
  { name: 'uv', ArrayType: Uint16Array, itemSize: 2, stride: 2, isNormalized: true },
  { name: 'skinIndex', ArrayType: Uint8Array, itemSize: 2, stride: 4, isNormalized: false },
  { name: 'skinWeight', ArrayType: Uint8Array, itemSize: 1, stride: 4, isNormalized: true },
] as const;

export function createBatchGeometry(vertexCount: number): BufferGeometry {
  const geometry = new BufferGeometry();
  for (const { name, ArrayType, itemSize, stride, isNormalized } of ATTRIBUTE_FORMATS) {
    const buffer = new InterleavedBuffer(new ArrayType(vertexCount * stride), stride);
    geometry.setAttribute(name, new InterleavedBufferAttribute(buffer, itemSize, 0, isNormalized));
  }
  return geometry;
}

/** Copies the vertices of `source` to `target`, from `firstVertex` on, and converts any attribute in another format. */
export function copyVertices(
  target: BufferGeometry,
  firstVertex: number,
  source: BufferGeometry,
  positionScale: number,
): void {
  for (const { name, ArrayType, itemSize, stride } of ATTRIBUTE_FORMATS) {
    const input = source.getAttribute(name);
    const output = target.getAttribute(name);
    const factor = name === 'position' ? positionScale / POSITION_RANGE : 1;
    const inputStride = 'data' in input ? input.data.stride : input.itemSize;
    const hasSameLayout = inputStride === stride && !('offset' in input && input.offset > 0);
    if (input.array instanceof ArrayType && hasSameLayout && factor === 1) {
      output.array.set(input.array, firstVertex * stride);
      continue;
    }
    for (let vertex = 0; vertex < input.count; vertex++) {
      for (let component = 0; component < itemSize; component++) {
        output.setComponent(firstVertex + vertex, component, input.getComponent(vertex, component) * factor);
      }
    }
  }
}
