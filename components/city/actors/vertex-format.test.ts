import { BufferGeometry, Float32BufferAttribute, Uint16BufferAttribute } from 'three';

import { POSITION_RANGE } from './rig';
import { copyVertices, createBatchGeometry } from './vertex-format';

const listValues = (geometry: BufferGeometry, name: string, vertex: number) => {
  const attribute = geometry.getAttribute(name);
  return Array.from({ length: attribute.itemSize }, (_, component) => attribute.getComponent(vertex, component));
};

/** One vertex as a modelling tool exports it: in floats and in metres. */
const createFloatGeometry = () =>
  new BufferGeometry()
    .setAttribute('position', new Float32BufferAttribute([-0.5, 2, 4], 3))
    .setAttribute('normal', new Float32BufferAttribute([0, -1, 0], 3))
    .setAttribute('color', new Float32BufferAttribute([1, 0.2, 0, 1], 4))
    .setAttribute('uv', new Float32BufferAttribute([0.25, 1], 2))
    .setAttribute('skinIndex', new Uint16BufferAttribute([3, 7, 0, 0], 4))
    .setAttribute('skinWeight', new Float32BufferAttribute([0.6, 0.4, 0, 0], 4));

describe('copyVertices', () => {
  it.each([
    ['position', [-0.5 / POSITION_RANGE, 2 / POSITION_RANGE, 4 / POSITION_RANGE]],
    ['normal', [0, -1, 0]],
    ['color', [1, 0.2, 0, 1]],
    ['uv', [0.25, 1]],
    ['skinIndex', [3, 7]],
    ['skinWeight', [0.6]],
  ])('converts the %s of a replacement model', (name, expectedValues) => {
    const target = createBatchGeometry(2);
    copyVertices(target, 1, createFloatGeometry(), 1);
    expect(listValues(target, name, 1)).toEqual(expectedValues.map((value) => expect.closeTo(value, 3)));
  });

  it('copies a source in the batch format to firstVertex', () => {
    const [source, target] = [createBatchGeometry(1), createBatchGeometry(3)];
    copyVertices(source, 0, createFloatGeometry(), 1);
    copyVertices(target, 2, source, POSITION_RANGE);
    for (const name of Object.keys(source.attributes)) {
      expect(listValues(target, name, 2)).toEqual(listValues(source, name, 0));
    }
  });
});
