import type { PerspectiveCamera } from 'three';

import { PERSON_HEIGHT } from '@/lib/city/actors';
import { clamp, getDistance, interpolate } from '@/lib/city/geometry';
import type { Point } from '@/lib/city/layout';
import type { Marker } from '@/lib/city/markers';

import { projectPoint, type ScreenPoint, type Viewport } from './camera';

const MARKER_HEIGHT = PERSON_HEIGHT + 0.35;

/** The metres within which an exit or a stop is marked, so that distant signs do not cover the street. */
const TRAVEL_RANGE = 14;
const CLOSED_STOP_RANGE = 6;

/** Sizes and distances on screen are in points. */
export const ARROW_SIZE = 52;
const ARROW_SIDE_INSET = ARROW_SIZE / 2 + 16;
const UNMEASURED_PIN_SIZE: Viewport = { width: 48, height: 44 };
const PIN_GAP = 4;

/** A pin whose tip is nearer to a side than this has no room above the tip for the end of its bubble. */
const TIP_SIDE_INSET = 26;

/** A smaller move is not worth an update on the UI thread. */
const MIN_MOVE = 0.4;

/** The measured parts of the interface that placement depends on. */
export interface HudMetrics {
  headerHeight: number;
  footerHeight: number;
  pinSizeById: ReadonlyMap<string, Viewport>;
}

/** The bottom centre and the size of a marker on screen. */
export interface MarkerPlacement extends ScreenPoint, Viewport {
  markerId: string;
  /** A `pin` is over its marker's position, and an `arrow` points to a goal outside the view. */
  shape: 'pin' | 'arrow';
  /** The distance of a pin's tip to the right of its centre. */
  tipOffset: number;
  /** The direction of an arrow in radians, clockwise from the right. */
  angle: number;
}

interface MarkerView {
  camera: PerspectiveCamera;
  viewport: Viewport;
  focus: Point;
}

const origin: ScreenPoint = { x: 0, y: 0 };
const tip: ScreenPoint = { x: 0, y: 0 };

function computeArrowPlacement(
  { id, position }: Marker,
  { camera, viewport, focus }: MarkerView,
  metrics: HudMetrics,
): MarkerPlacement {
  // The goal may be behind the camera, so the direction comes from a point one metre towards it.
  const ratio = 1 / Math.max(1, getDistance(focus, position));
  const nearbyPoint = { x: interpolate(focus.x, position.x, ratio), z: interpolate(focus.z, position.z, ratio) };
  projectPoint(origin, camera, viewport, focus, 0);
  projectPoint(tip, camera, viewport, nearbyPoint, 0);
  const angle = Math.atan2(tip.y - origin.y, tip.x - origin.x);

  const maxX = viewport.width - ARROW_SIDE_INSET;
  const minY = metrics.headerHeight + ARROW_SIDE_INSET;
  const maxY = viewport.height - metrics.footerHeight - ARROW_SIDE_INSET;
  const directionX = Math.cos(angle);
  const directionY = Math.sin(angle);
  const length = Math.min(
    Math.abs(((directionX > 0 ? maxX : ARROW_SIDE_INSET) - origin.x) / directionX),
    Math.abs(((directionY > 0 ? maxY : minY) - origin.y) / directionY),
  );
  const x = clamp(origin.x + directionX * length, ARROW_SIDE_INSET, maxX);
  const y = clamp(origin.y + directionY * length, minY, maxY) + ARROW_SIZE / 2;
  return { markerId: id, shape: 'arrow', x, y, width: ARROW_SIZE, height: ARROW_SIZE, tipOffset: 0, angle };
}

function getRange({ action, isGoal }: Marker): number {
  if (isGoal || action.type === 'talk') return Infinity;
  return action.type === 'stop' && !action.offer.isOpen ? CLOSED_STOP_RANGE : TRAVEL_RANGE;
}

/** Returns undefined for a marker that is out of range or out of view. A wide pin moves sideways to fit the screen. */
function computePinPlacement(
  marker: Marker,
  { camera, viewport, focus }: MarkerView,
  metrics: HudMetrics,
): MarkerPlacement | undefined {
  if (getDistance(focus, marker.position) > getRange(marker)) return undefined;
  const { width, height } = metrics.pinSizeById.get(marker.id) ?? UNMEASURED_PIN_SIZE;
  const isInView =
    projectPoint(tip, camera, viewport, marker.position, MARKER_HEIGHT) &&
    tip.x > TIP_SIDE_INSET &&
    tip.x < viewport.width - TIP_SIDE_INSET &&
    tip.y > metrics.headerHeight + UNMEASURED_PIN_SIZE.height &&
    tip.y < viewport.height - (marker.isGoal ? metrics.footerHeight : 0);
  if (!isInView) return undefined;
  const x = clamp(tip.x, width / 2 + PIN_GAP, viewport.width - width / 2 - PIN_GAP);
  return { markerId: marker.id, shape: 'pin', x, y: tip.y, width, height, tipOffset: tip.x - x, angle: 0 };
}

export const arePlacementsOverlapping = (first: MarkerPlacement, second: MarkerPlacement) =>
  Math.abs(first.x - second.x) < (first.width + second.width) / 2 &&
  first.y > second.y - second.height &&
  second.y > first.y - first.height;

/** Appends `placement` to `placements`, moved up until it overlaps none of them. */
function stackPlacement(placements: MarkerPlacement[], placement: MarkerPlacement): void {
  const findOverlapped = () => placements.find((other) => arePlacementsOverlapping(other, placement));
  for (let other = findOverlapped(); other; other = findOverlapped()) placement.y = other.y - other.height - 1;
  placements.push(placement);
}

/** Returns the placements of the visible markers. Of two that overlap, the farther pin or the arrow moves up. */
export function computeMarkerPlacements(
  markers: readonly Marker[],
  view: MarkerView,
  metrics: HudMetrics,
): MarkerPlacement[] {
  const pins: MarkerPlacement[] = [];
  let arrow: MarkerPlacement | undefined;
  for (const marker of markers) {
    const pin = computePinPlacement(marker, view, metrics);
    if (pin) pins.push(pin);
    else if (marker.isGoal) arrow = computeArrowPlacement(marker, view, metrics);
  }
  const placements: MarkerPlacement[] = [];
  for (const pin of pins.sort((first, second) => second.y - first.y)) stackPlacement(placements, pin);
  if (arrow) stackPlacement(placements, arrow);
  return placements;
}

/** Returns whether the two lists look the same on screen. */
export function arePlacementsEqual(first: readonly MarkerPlacement[], second: readonly MarkerPlacement[]): boolean {
  return (
    first.length === second.length &&
    first.every(({ markerId, shape, x, y, tipOffset }, index) => {
      const other = second[index];
      if (other?.markerId !== markerId || other.shape !== shape) return false;
      return Math.abs(other.x - x) + Math.abs(other.y - y) + Math.abs(other.tipOffset - tipOffset) < MIN_MOVE;
    })
  );
}
