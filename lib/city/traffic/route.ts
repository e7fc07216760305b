import {
  clamp,
  getDistance,
  getHeading,
  getHeadingDifference,
  interpolate,
  isInRectangle,
  type Ray,
} from '../geometry';
import { type Lane, LANE_CORNER_RADIUS, type Point, type Pose, type Rectangle } from '../layout';

export const SAMPLE_SPACING = 0.5;

/** Half the distance between the axles, both of which follow the lane. */
const HALF_WHEELBASE = 1.2;

/** How far outside a junction a vehicle waits, which leaves room for the front of a turning bus. */
const JUNCTION_MARGIN = 3.2;

/** A crossing this near before a junction is part of its zone, so that no vehicle waits on it. */
const CROSSING_MERGE_DISTANCE = 3;

export type RouteSample = Pose & Ray;

export interface Crossing extends Rectangle {
  hasWalker: boolean;
  /** Whether a vehicle is on the crossing, or is about to be and goes first. */
  hasVehicle: boolean;
}

/** The part of a route, as distances from its start, that lies in `area`. */
export interface Zone<Area> {
  area: Area;
  start: number;
  end: number;
}

export interface JunctionZone extends Zone<Rectangle> {
  /** Where the route enters the junction. */
  entry: Point;
  movement: 'x' | 'z' | 'turn';
}

/** A lane, sampled every `SAMPLE_SPACING` metres. */
export interface Route {
  id: string;
  length: number;
  samples: RouteSample[];
  crossingZones: Zone<Crossing>[];
  /** In driving order. */
  junctionZones: JunctionZone[];
}

const CORNER_SEGMENT_COUNT = 6;

function moveTowards(from: Point, to: Point, distance: number): Point {
  const ratio = distance / getDistance(from, to);
  return { x: interpolate(from.x, to.x, ratio), z: interpolate(from.z, to.z, ratio) };
}

/** Replaces each inner point of a polyline with a quadratic curve. */
function roundCorners(points: Point[]): Point[] {
  return points.flatMap((corner, index) => {
    const previous = points[index - 1];
    const next = points[index + 1];
    if (!previous || !next) return corner;
    const radius = Math.min(LANE_CORNER_RADIUS, getDistance(previous, corner) / 2, getDistance(corner, next) / 2);
    const entry = moveTowards(corner, previous, radius);
    const exit = moveTowards(corner, next, radius);
    return Array.from({ length: CORNER_SEGMENT_COUNT + 1 }, (_, step) => {
      const ratio = step / CORNER_SEGMENT_COUNT;
      return {
        x: interpolate(interpolate(entry.x, corner.x, ratio), interpolate(corner.x, exit.x, ratio), ratio),
        z: interpolate(interpolate(entry.z, corner.z, ratio), interpolate(corner.z, exit.z, ratio), ratio),
      };
    });
  });
}

/** Returns points `SAMPLE_SPACING` apart along a polyline, the first of them `startDistance` from its start. */
function samplePolyline(points: Point[], startDistance: number): Point[] {
  const samples: Point[] = [];
  let distance = startDistance;
  points.forEach((end, index) => {
    const start = points[index - 1];
    if (!start) return;
    const length = getDistance(start, end);
    for (; distance < length; distance += SAMPLE_SPACING) samples.push(moveTowards(start, end, distance));
    distance -= length;
  });
  return samples;
}

function createSamples(lane: Lane): RouteSample[] {
  const centreLine = roundCorners(lane.points);
  const rearAxlePoints = samplePolyline(centreLine, 0);
  return samplePolyline(centreLine, 2 * HALF_WHEELBASE).map((front, index) => {
    const rear = rearAxlePoints[index] ?? front;
    const heading = getHeading(rear, front);
    const x = (rear.x + front.x) / 2;
    const z = (rear.z + front.z) / 2;
    return { x, z, heading, forwardX: Math.sin(heading), forwardZ: Math.cos(heading) };
  });
}

function findZones<Area extends Rectangle>(samples: RouteSample[], areas: Area[], margin: number): Zone<Area>[] {
  const zones: Zone<Area>[] = [];
  for (const area of areas) {
    let zone: Zone<Area> | undefined;
    samples.forEach((sample, index) => {
      if (!isInRectangle(sample, area, margin)) {
        zone = undefined;
        return;
      }
      if (!zone) zones.push((zone = { area, start: index * SAMPLE_SPACING, end: 0 }));
      zone.end = index * SAMPLE_SPACING;
    });
  }
  return zones.sort((first, second) => first.start - second.start);
}

export function getRouteSample({ id, samples }: Pick<Route, 'id' | 'samples'>, distance: number): RouteSample {
  const sample = samples[clamp(Math.floor(distance / SAMPLE_SPACING), 0, samples.length - 1)];
  if (!sample) throw new RangeError(`getRouteSample: lane "${id}" is shorter than a vehicle's wheelbase`);
  return sample;
}

function getMovement(entry: RouteSample, exit: RouteSample): JunctionZone['movement'] {
  if (Math.abs(getHeadingDifference(entry.heading, exit.heading)) > 0.1) return 'turn';
  return Math.abs(entry.forwardX) > Math.abs(entry.forwardZ) ? 'x' : 'z';
}

export function createRoute(lane: Lane, junctions: Rectangle[], crossings: Crossing[]): Route {
  const path = { id: lane.id, samples: createSamples(lane) };
  const crossingZones = findZones(path.samples, crossings, SAMPLE_SPACING);
  const junctionZones = findZones(path.samples, junctions, JUNCTION_MARGIN).map((zone) => {
    const crossingZone = crossingZones.find(
      ({ start, end }) => start < zone.start && end > zone.start - CROSSING_MERGE_DISTANCE,
    );
    const entry = getRouteSample(path, zone.start);
    const movement = getMovement(entry, getRouteSample(path, zone.end));
    return { ...zone, start: crossingZone?.start ?? zone.start, entry, movement };
  });
  return { ...path, length: (path.samples.length - 1) * SAMPLE_SPACING, crossingZones, junctionZones };
}

/** Writes to `output` the pose at `distance` along `route`. */
export function setRoutePose(output: RouteSample, route: Route, distance: number): void {
  const before = getRouteSample(route, distance);
  const after = getRouteSample(route, distance + SAMPLE_SPACING);
  const ratio = (distance % SAMPLE_SPACING) / SAMPLE_SPACING;
  output.x = interpolate(before.x, after.x, ratio);
  output.z = interpolate(before.z, after.z, ratio);
  output.heading = before.heading + getHeadingDifference(before.heading, after.heading) * ratio;
  output.forwardX = Math.sin(output.heading);
  output.forwardZ = Math.cos(output.heading);
}

/** Returns the distance along `route` of its sample nearest to `point`. */
export function findRouteDistance(route: Route, point: Point): number {
  const distances = route.samples.map((sample) => getDistance(sample, point));
  return distances.indexOf(Math.min(...distances)) * SAMPLE_SPACING;
}
