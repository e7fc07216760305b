import { applyTransform, stackLayers, type Point, type Svg } from '@/art/svg';
import { PORTRAIT_CANVAS } from '@/components/portrait/portrait-canvas';
import type { Expression, Gesture } from '@/lib/content/schema';

import { drawForearm, drawUpperArm, getElbow, type ArmPoseName } from './body/arms';
import { drawTorso } from './body/torso';
import { applyNeckTransform, drawPortraitHead } from './face/draw-head';
import { getFacePose, type FacePose } from './face/expressions';
import type { CharacterDesign } from './types';

const FIGURE_SCALE = 0.9;
const FIGURE_ORIGIN_Y = 150;
const WAIST_Y = 300;

/** The body leans about the waist against the head's tilt, in clockwise degrees. */
const getLeanAngle = ({ head }: CharacterDesign) => -head.tilt * 0.3;

/** Converts a point from figure coordinates to canvas coordinates. */
export function convertToCanvasPoint(character: CharacterDesign, [x, y]: Point): Point {
  const radians = (getLeanAngle(character) * Math.PI) / 180;
  const leanedX = x * Math.cos(radians) - (y - WAIST_Y) * Math.sin(radians);
  const leanedY = x * Math.sin(radians) + (y - WAIST_Y) * Math.cos(radians) + WAIST_Y;
  return [
    PORTRAIT_CANVAS.width / 2 + leanedX * FIGURE_SCALE,
    FIGURE_ORIGIN_Y - character.heightOffset + leanedY * FIGURE_SCALE,
  ];
}

/** Converts `content` from figure coordinates to canvas coordinates. */
export function applyCanvasTransform(content: Svg, character: CharacterDesign): Svg {
  const [x, y] = convertToCanvasPoint(character, [0, 0]);
  return applyTransform(content, { x, y, scale: FIGURE_SCALE, angle: getLeanAngle(character) });
}

function getArmPoseName({ prop, explainPose }: CharacterDesign, gesture: Gesture): ArmPoseName {
  return ({ rest: 'rest', wave: 'wave', offer: prop.hold, explain: explainPose } as const)[gesture];
}

/** Draws everything except the gesturing forearm, in canvas coordinates. */
export function drawBody(character: CharacterDesign, facePose: FacePose): Svg {
  const { head, hair, restingPose } = character;
  const body = stackLayers(
    applyNeckTransform(hair.back ?? '', head),
    drawUpperArm(character, 'rest'),
    applyTransform(drawUpperArm(character, restingPose), { isMirrored: true }),
    drawTorso(character),
    applyTransform(drawForearm(character, restingPose), { isMirrored: true }),
    applyNeckTransform((hair.shoulders ?? '') + drawPortraitHead(character, facePose), head),
  );
  return applyCanvasTransform(body, character);
}

/** Draws the gesturing forearm, hand and prop, in canvas coordinates. */
export function drawGesture(character: CharacterDesign, gesture: Gesture): Svg {
  return applyCanvasTransform(drawForearm(character, getArmPoseName(character, gesture)), character);
}

export function getGesturePivot(character: CharacterDesign, gesture: Gesture): Point {
  return convertToCanvasPoint(character, getElbow(character.build, getArmPoseName(character, gesture)));
}

/** Draws a whole character on the 400x440 canvas. The torso continues below the canvas, unclipped, to about y = 480. */
export function drawCharacter(character: CharacterDesign, expression: Expression, gesture: Gesture = 'rest'): Svg {
  return drawBody(character, getFacePose(character.head, expression)) + drawGesture(character, gesture);
}
