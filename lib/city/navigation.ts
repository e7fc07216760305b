import {
  addTile,
  buildTile,
  createFindNearestPolyResult,
  createNavMesh,
  DEFAULT_QUERY_FILTER,
  findNearestPoly,
  type FindNearestPolyResult,
  findNodePath,
  findStraightPath,
  getNodeByRef,
  type NavMesh,
  type NavMeshPoly,
  polysToTileDetailMesh,
  type QueryFilter,
  raycast,
  type StraightPathPoint,
} from 'navcat';

import { getDistance, getLength, isInAnyObstacle, isInAnyRectangle, isInRectangle } from './geometry';
import type { DistrictLayout, Obstacle, Point, Rectangle } from './layout';

/** The `area` of a navigation polygon. */
export const SURFACE_AREAS = { pavement: 1, crossing: 2, road: 3 } as const;

export const NAV_MESH_CELL_SIZE = 0.1;

/** The distance that paths keep from obstacles and from the edge of walkable ground. */
export const NAV_MESH_CLEARANCE = 0.4;

/** The strip of pavement along a kerb that counts as road, so that passers-by keep clear of passing vehicles. */
export const KERB_MARGIN = 0.45;

/** A flat polygon mesh at y = 0. */
export interface BakedNavMesh {
  bounds: Rectangle;
  vertices: number[];
  polys: NavMeshPoly[];
}

/** The content of `assets/models/<district>.json`. */
export interface BakedDistrict {
  layout: DistrictLayout;
  navMesh: BakedNavMesh;
  /** The mesh that also avoids `layout.dance.obstacles`. */
  danceNavMesh?: BakedNavMesh;
}

/** Where people can walk in one district. */
export interface Ground {
  layout: DistrictLayout;
  obstacles: Obstacle[];
  navMesh: NavMesh;
}

const ROAD_COST_FACTOR = 12;
const SEARCH_RADII = [0.5, 4, 12, 30, 200];

/** Makes passers-by go round by a crossing, but still lets one who is on the road leave it. */
const PEDESTRIAN_FILTER: QueryFilter = {
  passFilter: () => true,
  getCost: (start, end, navMesh, _previousRef, nodeRef) =>
    getLength(end[0] - start[0], end[2] - start[2]) *
    (getNodeByRef(navMesh, nodeRef).area === SURFACE_AREAS.road ? ROAD_COST_FACTOR : 1),
};

function parseNavMesh({ bounds, vertices, polys }: BakedNavMesh): NavMesh {
  const navMesh = createNavMesh();
  navMesh.origin = [bounds.minX, 0, bounds.minZ];
  navMesh.tileWidth = bounds.maxX - bounds.minX;
  navMesh.tileHeight = bounds.maxZ - bounds.minZ;
  const tile = buildTile({
    bounds: [bounds.minX, -1, bounds.minZ, bounds.maxX, 1, bounds.maxZ],
    vertices,
    polys,
    ...polysToTileDetailMesh(polys),
    tileX: 0,
    tileY: 0,
    tileLayer: 0,
    cellSize: NAV_MESH_CELL_SIZE,
    cellHeight: NAV_MESH_CELL_SIZE,
    walkableHeight: 1,
    walkableRadius: NAV_MESH_CLEARANCE,
    walkableClimb: 0,
  });
  addTile(navMesh, tile);
  return navMesh;
}

export function createGround({ layout, navMesh, danceNavMesh }: BakedDistrict, hasDance: boolean): Ground {
  return hasDance && layout.dance && danceNavMesh
    ? { layout, obstacles: [...layout.obstacles, ...layout.dance.obstacles], navMesh: parseNavMesh(danceNavMesh) }
    : { layout, obstacles: layout.obstacles, navMesh: parseNavMesh(navMesh) };
}

/** The polygon search measures between edge midpoints, so its path can bend at a vertex in open ground. */
function removeRedundantCorners(navMesh: NavMesh, corners: StraightPathPoint[]): StraightPathPoint[] {
  let previous = corners[0];
  return corners.filter((corner, index) => {
    const next = corners[index + 1];
    if (index > 0 && next && previous && previous.nodeRef !== null) {
      const { t } = raycast(navMesh, previous.nodeRef, previous.position, next.position, DEFAULT_QUERY_FILTER);
      if (t > 0.999) return false;
    }
    previous = corner;
    return true;
  });
}

function findNearestPoint(navMesh: NavMesh, { x, z }: Point): FindNearestPolyResult | undefined {
  const nearest = createFindNearestPolyResult();
  for (const radius of SEARCH_RADII) {
    findNearestPoly(nearest, navMesh, [x, 0, z], [radius, 1, radius], DEFAULT_QUERY_FILTER);
    // The search box selects polygons by their bounds, so a result farther than `radius` may not be the nearest.
    if (nearest.success && getLength(nearest.position[0] - x, nearest.position[2] - z) <= radius) return nearest;
  }
  return undefined;
}

/**
 * Returns the corners of a walk, from the mesh point nearest to `start` to the one nearest to `end`.
 * The result is empty when either is more than 200 m from the mesh.
 */
export function findWalkPath({ navMesh }: Ground, start: Point, end: Point, usesCrossings = false): Point[] {
  const from = findNearestPoint(navMesh, start);
  const to = findNearestPoint(navMesh, end);
  if (!from || !to) return [];
  const filter = usesCrossings ? PEDESTRIAN_FILTER : DEFAULT_QUERY_FILTER;
  const polygons = findNodePath(navMesh, from.nodeRef, to.nodeRef, from.position, to.position, filter).path;
  const { path } = findStraightPath(navMesh, from.position, to.position, polygons);
  return (usesCrossings ? path : removeRedundantCorners(navMesh, path)).map(({ position: [x, , z] }) => ({ x, z }));
}

export function getPathLength(path: readonly Point[]): number {
  return path.reduce((length, point, index) => length + getDistance(path[index - 1] ?? point, point), 0);
}

export function getGroundHeight(layout: DistrictLayout, point: Point): number {
  let height = 0;
  for (const pavement of layout.pavements) {
    if (pavement.height > height && isInRectangle(point, pavement)) height = pavement.height;
  }
  return height;
}

/** Returns whether `point` is on a pavement or a road, and at least `margin` from every obstacle. */
export function isWalkable(
  { layout, obstacles }: Pick<Ground, 'layout' | 'obstacles'>,
  point: Point,
  margin: number,
): boolean {
  // The tolerance joins rectangles that meet with a rounding error.
  const isOnGround = isInAnyRectangle(point, layout.pavements, 0.01) || isInAnyRectangle(point, layout.roads, 0.01);
  return isOnGround && !isInAnyObstacle(point, obstacles, margin);
}
