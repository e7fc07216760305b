import { getItem } from '@/art/arrays';
import { getTriangleNormal, type MeshData } from '@/art/mesh';

import { isFacingCameras, toCameraAxes } from './sight-lines';
import type { TexturedVertex } from './textured-builder';

export type Triangle = readonly [TexturedVertex, TexturedVertex, TexturedVertex];

/** Smaller chunks fit the frustum more closely, and take longer to cull. */
const MAXIMUM_TRIANGLE_COUNT = 256;
/** A triangle that stays below this height, in metres, is part of the ground. */
const GROUND_HEIGHT = 0.3;

/** Returns 0 for what stands on the ground, 1 for the ground and 2 for the terrain and water beneath it. */
function getOcclusionRank(triangle: Triangle): number {
  const height = Math.max(...triangle.map(({ position }) => position[1]));
  return height > GROUND_HEIGHT ? 0 : height >= 0 ? 1 : 2;
}

function listVisibleTriangles({ vertices, indices }: MeshData<TexturedVertex>): Triangle[] {
  const getVertex = (offset: number) => getItem(vertices, getItem(indices, offset));
  return Array.from({ length: indices.length / 3 }, (_, index): Triangle => [
    getVertex(index * 3),
    getVertex(index * 3 + 1),
    getVertex(index * 3 + 2),
  ]).filter(([a, b, c]) => isFacingCameras(getTriangleNormal(a.position, b.position, c.position)));
}

function groupByStyleAndRank(triangles: readonly Triangle[]): Triangle[][] {
  const groups = new Map<string, Triangle[]>();
  for (const triangle of triangles) {
    const { layer, lightings, obstructedAnchorIds } = triangle[0];
    const key = JSON.stringify([layer, lightings, obstructedAnchorIds, getOcclusionRank(triangle)]);
    const group = groups.get(key) ?? [];
    group.push(triangle);
    groups.set(key, group);
  }
  return [...groups.values()];
}

/** Depth counts for less than width when choosing an axis, because the frustum is long and narrow. */
const DEPTH_WEIGHT = 0.7;

const getCameraAxes = ([{ position }]: Triangle) => toCameraAxes({ x: position[0], z: position[2] });

/** Halves `triangles` at the median of their longer camera axis until every part is small enough. Keeps their order. */
function splitAtMedian(triangles: readonly Triangle[]): (readonly Triangle[])[] {
  if (triangles.length <= MAXIMUM_TRIANGLE_COUNT) return [triangles];
  const entries = triangles.map((triangle) => ({ triangle, ...getCameraAxes(triangle) }));
  const getSpread = (axis: 'right' | 'away') => {
    const values = entries.map((entry) => entry[axis]).sort((left, right) => left - right);
    return getItem(values, Math.floor(values.length * 0.9)) - getItem(values, Math.floor(values.length * 0.1));
  };
  const axis = getSpread('right') > getSpread('away') * DEPTH_WEIGHT ? 'right' : 'away';
  const sorted = entries.sort((left, right) => left[axis] - right[axis]).map(({ triangle }) => triangle);
  const firstHalf = new Set(sorted.slice(0, Math.floor(sorted.length / 2)));
  return [
    triangles.filter((triangle) => firstHalf.has(triangle)),
    triangles.filter((triangle) => !firstHalf.has(triangle)),
  ].flatMap(splitAtMedian);
}

/**
 * Drops the faces that no camera sees, and splits the rest into chunks of one style and one region each. The order is
 * front to back: standing chunks from the nearest, then the ground. Within a chunk, the modelling order is reversed,
 * which puts a window before its wall.
 */
export function splitChunks(mesh: MeshData<TexturedVertex>): (readonly Triangle[])[] {
  return groupByStyleAndRank(listVisibleTriangles(mesh).reverse())
    .flatMap(splitAtMedian)
    .map((triangles) => ({
      triangles,
      rank: getOcclusionRank(getItem(triangles, 0)),
      meanDepth: triangles.reduce((sum, triangle) => sum + getCameraAxes(triangle).away, 0) / triangles.length,
    }))
    .sort((left, right) => left.rank - right.rank || left.meanDepth - right.meanDepth)
    .map(({ triangles }) => triangles);
}
