import { Vector2 } from 'three';

import {
  applyStretch,
  buildTaperPath,
  drawPath,
  drawShadedPath,
  drawStroke,
  stackLayers,
  type Svg,
  type TaperPoint,
} from '@/art/svg';

import { darkenColor, lightenColor } from '../color';
import { drawAt, parsePoints, type PointList } from '../layout';
import { drawHand, type HandShape } from './hands';

/** Shoulder, elbow and wrist, or hip, knee and ankle. */
export interface Limb {
  root: Vector2;
  joint: Vector2;
  end: Vector2;
  /** Scale of every width of the limb. */
  thickness: number;
}

/** A garment on a limb. `coverage` runs from 0 at the root through 1 at the joint to 2 at the end. */
interface LimbGarment {
  color: string;
  coverage: number;
}

type BoneWidths = readonly [start: number, belly: number, end: number];

export function createLimb(root: Vector2, pointList: PointList, thickness: number): Limb {
  const [joint = root, end = root] = parsePoints(pointList).map(([x, y]) => new Vector2(x, y));
  return { root, joint, end, thickness };
}

function buildBonePath(
  from: Vector2,
  to: Vector2,
  [start, belly, end]: BoneWidths,
  thickness: number,
  hasFlatEnd = false,
): string {
  const getPoint = (ratio: number, width: number): TaperPoint => [
    ...from.clone().lerp(to, ratio).toArray(),
    width * thickness,
  ];
  return buildTaperPath([getPoint(0, start), getPoint(0.4, belly), getPoint(1, end)], hasFlatEnd);
}

function buildBareLimbPath({ root, joint, end, thickness }: Limb, upper: BoneWidths, lower: BoneWidths): string {
  return buildBonePath(root, joint, upper, thickness) + buildBonePath(joint, end, lower, thickness);
}

function buildGarmentPath(
  { root, joint, end, thickness }: Limb,
  coverage: number,
  [top, middle, hem]: BoneWidths,
): string {
  if (coverage <= 1)
    return buildBonePath(
      root,
      root.clone().lerp(joint, coverage),
      [top * 0.92, top, (top + middle) / 2],
      thickness,
      true,
    );
  return (
    buildBonePath(root, joint, [top * 0.94, top * 0.96, middle], thickness) +
    buildBonePath(joint, joint.clone().lerp(end, coverage - 1), [middle, middle, hem], thickness, true)
  );
}

const drawRounded = (pathData: string, color: string): Svg =>
  drawShadedPath(pathData, color, darkenColor(color, 0.15), [-1.3, -0.7]);

const getEndAngle = ({ joint, end }: Limb): number => (end.clone().sub(joint).angle() * 180) / Math.PI;

export function drawArm(arm: Limb, skin: string, sleeve: LimbGarment, handShape: HandShape): Svg {
  const angle = getEndAngle(arm);
  // A forearm that points towards -x is mirrored, so that its thumb stays uppermost.
  const hand = applyStretch(drawHand(handShape, skin), 1, angle > 125 && angle < 270 ? -1 : 1);
  const sleevePath = buildGarmentPath(arm, sleeve.coverage, [6.6, 5.4, 4.2]);
  return stackLayers(
    drawRounded(buildBareLimbPath(arm, [5.2, 5.1, 3.9], [3.9, 4.1, 2.6]), skin),
    drawAt(hand, arm.end.x, arm.end.y, (1.1 + arm.thickness) / 2, angle),
    sleeve.coverage > 0
      ? drawStroke(sleevePath, darkenColor(sleeve.color, 0.2), 0.5) + drawRounded(sleevePath, sleeve.color)
      : '',
  );
}

/** Points towards +x with the ankle at the origin. Bare if `shoeColor` is undefined. */
function drawFoot(skin: string, shoeColor?: string): Svg {
  if (!shoeColor) return drawPath('M-1.7,-1.4H1.7Q3.2,0.8 7,1.5Q8.6,2 8,3.2H-2Q-2.9,1.6 -1.7,-1.4Z', skin);
  return stackLayers(
    drawPath('M-2.4,-1.2Q0,0 2.2,-1.6Q4,0 7,0.5Q9.4,1.2 9,3H-2.8Q-3.4,1 -2.4,-1.2Z', shoeColor),
    drawStroke('M3.4,0.3Q5,1 6.8,1.2', lightenColor(shoeColor, 0.3), 0.5),
    drawStroke('M-2.6,3H8.8', darkenColor(shoeColor, 0.35), 0.8),
  );
}

export function drawLeg(leg: Limb, skin: string, garment: LimbGarment, shoeColor?: string): Svg {
  const shinAngle = getEndAngle(leg) - 90;
  const footAngle = shinAngle > 18 ? shinAngle * 0.7 : shinAngle * 0.3;
  return stackLayers(
    drawRounded(buildBareLimbPath(leg, [8.2, 7.6, 5], [5, 5.5, 2.9]), skin),
    drawAt(drawFoot(skin, shoeColor), leg.end.x, leg.end.y, 1, footAngle),
    drawRounded(buildGarmentPath(leg, garment.coverage, [9.8, 7, 5.2]), garment.color),
  );
}
