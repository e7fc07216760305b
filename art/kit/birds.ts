import { drawCircle, drawPath, drawShadedPath, drawStroke, drawSymmetric, stackLayers, type Svg } from '@/art/svg';

import { darkenColor } from './color';
import { drawAt, drawTaperedLine } from './layout';
import { PALETTE } from './palette';

const EGRET_LEG = '#3B3A36';
const EGRET_SHADE = '#D5E0DC';
const HEN_LEG = '#E9A53C';
const EYE = '#21140F';
const PIGEON_LEG = '#C8483C';
const PIGEON_NECK = '#4C9C94';
const PELICAN_WING_SHADE = '#4A3E42';
const PELICAN_BODY = '#8C7B76';
const PELICAN_BODY_SHADE = '#6A5A5A';
const PELICAN_WING = '#A8978E';
const PELICAN_POUCH = '#D9803C';
const PELICAN_HEAD = '#FFF8E6';
const PIGEON_PLUMAGE = '#9AA2C0';

/** A distant bird in flight, 19 wide. */
export const drawGull = (fill: string): Svg => drawPath('M-9,-2Q-4,-6 0,0Q4,-7 10,-4Q4,-3 0,3Q-4,-3 -9,-2Z', fill);

/** A small doctor bird for scenery. Faces -x; spans x -32 to 68 and y -40 to 76. */
export function drawHummingbird(body = '#18A05E', dark = '#12261E', wing = '#0B5D3B', bill = '#E5405A'): Svg {
  return stackLayers(
    drawTaperedLine('10,12,2.6 26,34,2.2 32,58,2 50,76,0.6', dark),
    drawTaperedLine('10,12,2.6 30,28,2.2 46,46,2 68,52,0.6', dark),
    drawPath('M0,-4C2,-20 10,-34 20,-40C22,-24 16,-8 6,2Z', dark),
    drawPath('M-14,-10C-14,4 -4,14 16,18C12,4 6,-8 -2,-14Z', body),
    drawPath('M1,-2C10,-16 26,-26 40,-27C34,-12 20,0 6,4Z', wing),
    drawCircle(-9, -13, 7, body),
    drawPath('M-16,-14C-15,-23 -4,-23 3,-13L-4,-12Q-10,-16 -16,-14Z', dark),
    drawTaperedLine('-15,-13,2.6 -24,-13,1.8 -32,-11,0.6', bill),
    drawCircle(-10.5, -13, 1.1, PALETTE.white),
  );
}

/** A standing egret, 50 tall, facing +x with its feet at the origin. */
export function drawEgret(): Svg {
  return stackLayers(
    drawStroke('M-2,-17L-3,-8L-2,0M1,-17L3,-9L2,0', EGRET_LEG, 1),
    drawPath('M-16,-14C-10,-28 2,-32 7,-26C9,-18 0,-14 -16,-14Z', PALETTE.white),
    drawPath('M-16,-14Q-4,-17 2,-24Q2,-14 -16,-14Z', EGRET_SHADE),
    drawTaperedLine('4,-25,6 8,-32,3.4 4,-41,2.8 6,-47,3.6 10,-47,3.4', PALETTE.white),
    drawPath('M11,-48.5L21,-45.5L11,-45.5Z', PALETTE.gold),
    drawCircle(8.6, -47.6, 0.6, PALETTE.ink),
  );
}

/** A pecking hen, 22 tall, facing +x with its feet on y 0. */
export function drawHen(color = '#C4622D'): Svg {
  return stackLayers(
    drawStroke('M-2,-6V0H0M2,-6L3,0H5', HEN_LEG, 1),
    drawPath('M-8,-12Q-17,-14 -14,-22Q-11,-19 -10,-23Q-6,-18 -3,-15Z', darkenColor(color, 0.5)),
    drawCircle(7, -22, 1.7, PALETTE.red) +
      drawCircle(9, -21.4, 1.4, PALETTE.red) +
      drawCircle(10, -15.6, 1.2, PALETTE.red),
    drawPath('M-10,-16Q-2,-12 3,-16Q5,-22 9,-21Q12,-19 10,-15C12,-2 -11,0 -10,-16Z', color),
    drawPath('M-6,-12Q0,-13 4,-11Q0,-4 -6,-12Z', darkenColor(color, 0.25)),
    drawPath('M10.4,-19.4L14,-17.6L10.4,-16.6Z', PALETTE.gold) + drawCircle(8.4, -18.6, 0.6, EYE),
  );
}

/** A dove in flight, 36 long, facing +x and centred on the origin. */
export function drawDove(color = '#FFFFFF'): Svg {
  return stackLayers(
    drawPath('M5,-1Q12,-12 6,-22Q0,-14 -3,0Z', darkenColor(color, 0.16)),
    drawPath('M-20,2L-8,1Q2,-4 8,-5Q13,-8 15,-3Q10,8 -7,6L-17,10Z', color),
    drawPath('M5,0Q4,-14 -16,-20Q-15,-15 -12,-13Q-13,-9 -9,-7Q-9,-2 -4,3Z', color),
    drawPath('M14.4,-4.6L18,-3L14.6,-2Z', PALETTE.orange) + drawCircle(12, -4, 0.7, EYE),
  );
}

/** A standing pigeon, 20 tall, facing +x with its feet on y 0. */
export function drawPigeon(): Svg {
  return stackLayers(
    drawStroke('M-1,-4V0H1M2,-4L3,0H5', PIGEON_LEG, 0.8),
    drawPath('M-15,-6L-4,-12Q1,-13 2,-17Q5,-21 8,-17Q8,-14 9,-11Q9,-3 0,-3Q-6,-3 -15,-6Z', PIGEON_PLUMAGE),
    drawPath('M2,-14Q5,-12 8,-14L9,-11Q5,-9 0,-12Z', PIGEON_NECK),
    drawPath('M-12,-7Q-4,-13 3,-10Q2,-3 -12,-7Z', darkenColor(PIGEON_PLUMAGE, 0.3)),
    drawPath('M8,-18L11,-16L8,-15.6Z', PALETTE.orange) + drawCircle(6, -17.4, 0.6, EYE),
  );
}

/** A gliding brown pelican, 84 long, facing +x and centred on the origin. */
export function drawGlidingPelican(): Svg {
  const wing = 'M10,-2C14,-14 8,-22 4,-26L-26,-44L-19,-35L-29,-38L-19,-29L-27,-30L-15,-22Q-12,-10 -14,0Z';
  return stackLayers(
    drawAt(drawPath(wing, PELICAN_WING_SHADE), 8, 0, 0.86, 28),
    drawShadedPath('M-34,2L-22,-2Q0,-9 16,-4Q22,6 8,9Q-10,11 -24,6L-33,6Z', PELICAN_BODY, PELICAN_BODY_SHADE, [0, -3]),
    drawShadedPath(wing, PELICAN_WING, PELICAN_WING_SHADE, [5, 1]),
    drawPath('M22,-8L50,0Q32,5 20,-3Z', PELICAN_POUCH) +
      drawTaperedLine('22,-9,3.4 38,-4.5,2.4 51,-0.5,1.4', PALETTE.gold),
    drawTaperedLine('14,1,8 12,-6,6.4 17,-10,7 22,-9,5', PELICAN_HEAD),
    drawCircle(20, -10, 0.9, EYE),
  );
}

/** A soaring frigatebird seen from below, 64 wide and centred on the origin. */
export function drawFrigatebird(color: string): Svg {
  return drawSymmetric(drawPath('M-0.2,-9L1.6,-3L12,-8Q24,-5 32,4Q20,-2 12,-2L2,3L4.4,17L-0.2,8Z', color));
}
