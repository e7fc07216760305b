import { Vector2 } from 'three';

import { getCyclicItem } from '@/art/arrays';
import { applyStretch, drawEllipse, drawPath, drawShadedPath, drawStroke, stackLayers, type Svg } from '@/art/svg';

import { darkenColor } from '../color';
import { drawAt, drawTaperedLine } from '../layout';
import { drawHead, type HeadOptions } from './head';
import { createLimb, drawArm, drawLeg, type Limb } from './limbs';
import { POSES, type Pose } from './poses';
import { BUILDS, CHILD_BUILD, drawBareTorso, drawTorso, type Build } from './torso';

const GROUND_SHADOW = '#1C140E';
const CHILD_SCALE = 0.68;
const HEAD_SCALES = { adult: 1.32, child: 1.7 };
const SLEEVE_COVERAGE = { none: 0, short: 0.6, rolled: 1.2, long: 1.92 };
const LEG_COVERAGE = { shorts: 0.85, rolled: 1.35, trousers: 1.96, skirt: 0.9, 'long-skirt': 1.3 };

export interface FigureOptions extends HeadOptions {
  /** Overrides joints of `POSES.standing`. */
  pose?: Partial<Pose>;
  build?: keyof typeof BUILDS;
  /** Shrinks the figure to 68% and enlarges its head. Poses keep adult coordinates. */
  isChild?: boolean;
  /** Omit for a bare chest. */
  topColor?: string;
  sleeves?: keyof typeof SLEEVE_COVERAGE;
  sleeveColor?: string;
  bottom?: keyof typeof LEG_COVERAGE;
  bottomColor?: string;
  /** Omit for bare feet. */
  shoeColor?: string;
  /** Drawn over the torso, such as an apron or a tie. The origin is the hip and the collar is at y -31. */
  torsoDetails?: Svg;
  /** Clipped to the skirt, in pose coordinates. */
  skirtPattern?: Svg;
  /** Drawn between the body and the near arm, in pose coordinates. */
  heldItem?: Svg;
  hasShadow?: boolean;
}

function drawSkirt(
  waist: Vector2,
  halfWidth: number,
  legs: readonly Limb[],
  isLong: boolean,
  color: string,
  pattern: Svg,
): Svg {
  const hemPoints = legs.map(({ joint, end }) => joint.clone().lerp(end, isLong ? 0.6 : 0.1));
  const flare = isLong ? 9 : 6;
  const left = Math.min(waist.x - halfWidth, ...hemPoints.map(({ x }) => x)) - flare;
  const right =
    Math.max(waist.x + halfWidth - 2, ...[...hemPoints, ...legs.map(({ joint }) => joint)].map(({ x }) => x)) + flare;
  const hemY = Math.max(...hemPoints.map(({ y }) => y));
  const { x, y } = waist;
  const outline = `M${x - halfWidth},${y}Q${x - halfWidth - 5},${y + 9} ${left},${hemY}Q${(left + right) / 2},${hemY + 4} ${right},${hemY - 1}Q${Math.max(x + halfWidth + 5, right - 5)},${y + 11} ${x + halfWidth},${y}Z`;
  const folds = drawStroke(
    `M${x - 3},${y + 9}L${left + 7},${hemY + 2}M${x + 3},${y + 12}L${right - 10},${hemY + 2}`,
    darkenColor(color),
    0.7,
  );
  return drawShadedPath(outline, color, darkenColor(color, 0.15), [-3, 0], folds + pattern);
}

/** Selects the face of an unnamed figure from its colors, so that neighbours differ and builds are deterministic. */
function selectDefaultFace({ skin, topColor = '', isChild, hair }: FigureOptions, build: Build): Partial<HeadOptions> {
  const seed = [...(skin + topColor)].reduce((sum, character) => sum + character.charCodeAt(0), 0);
  return {
    face: getCyclicItem(build.faces, seed),
    expression: isChild || seed % 5 < 2 ? 'grin' : 'smile',
    hasLashes: build.hasLashes ?? hair === 'puffs',
  };
}

function drawUpperBody(options: FigureOptions, build: Build, headAngle: number): Svg {
  const { skin, topColor, torsoDetails = '', isChild, isTurnedAway } = options;
  const head = drawHead({ ...selectDefaultFace(options, build), ...options });
  return stackLayers(
    drawTaperedLine(`0.2,-30,${5.6 * build.limbScale} 0.8,-38,${5 * build.limbScale}`, darkenColor(skin)),
    topColor ? drawTorso(build, skin, topColor, torsoDetails, isTurnedAway) : drawBareTorso(build, skin),
    drawAt(drawAt(head, 0.4, -5.8), 0.6, -33.6, isChild ? HEAD_SCALES.child : HEAD_SCALES.adult, headAngle),
  );
}

/** A person in three-quarter view, 100 tall, facing +x with the soles on y 0. Mirror it to face -x. */
export function drawFigure(options: FigureOptions): Svg {
  const { skin, topColor = skin, bottom = 'trousers', bottomColor = topColor, shoeColor } = options;
  const { sleeves = options.topColor ? 'short' : 'none' } = options;
  const build: Build = options.isChild ? CHILD_BUILD : BUILDS[options.build ?? 'straight'];
  const pose = { ...POSES.standing, ...options.pose };
  const hip = new Vector2(...pose.hip);
  const getTorsoPoint = (x: number, y: number) =>
    new Vector2(x * build.torsoScale, y).add(hip).rotateAround(hip, (pose.lean * Math.PI) / 180);
  const drawAtHip = (content: Svg) => drawAt(content, hip.x, hip.y, 1, pose.lean);
  const nearArm = createLimb(getTorsoPoint(-7.2, -26.2), pose.nearArm, build.limbScale);
  const farArm = createLimb(getTorsoPoint(6.4, -26.2), pose.farArm, build.limbScale);
  const nearLeg = createLimb(getTorsoPoint(-3.6, 0), pose.nearLeg, build.limbScale);
  const farLeg = createLimb(getTorsoPoint(3.4, 0), pose.farLeg, build.limbScale);
  const farSkin = darkenColor(skin, 0.08);
  const sleeve = { color: options.sleeveColor ?? topColor, coverage: SLEEVE_COVERAGE[sleeves] };
  const legwear = { color: bottomColor, coverage: LEG_COVERAGE[bottom] };
  const isSeated = farLeg.joint.y - hip.y < 10;
  const skirt = drawSkirt(
    getTorsoPoint(0, -7),
    7.4 * build.limbScale,
    [nearLeg, farLeg],
    bottom === 'long-skirt',
    bottomColor,
    options.skirtPattern ?? '',
  );
  const figure = stackLayers(
    options.hasShadow ? drawEllipse(hip.x + 3, 0, 19, 2.8, GROUND_SHADOW, 0.2) : '',
    drawArm(farArm, farSkin, { ...sleeve, color: darkenColor(sleeve.color, 0.12) }, pose.farHand),
    drawLeg(farLeg, farSkin, { ...legwear, color: darkenColor(bottomColor, 0.1) }, shoeColor),
    drawAtHip(applyStretch(drawPath('M-7,-8H7L8.2,2Q0,7 -8.4,2Z', bottomColor), build.torsoScale, 1)),
    drawLeg(nearLeg, skin, legwear, shoeColor),
    bottom.endsWith('skirt') && !isSeated ? skirt : '',
    drawAtHip(drawUpperBody(options, build, pose.headTilt - pose.lean * 0.6)),
    options.heldItem ?? '',
    drawArm(nearArm, skin, sleeve, pose.nearHand),
  );
  return options.isChild ? drawAt(figure, 0, 0, CHILD_SCALE) : figure;
}
