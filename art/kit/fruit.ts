import {
  drawCircle,
  drawEllipse,
  drawPath,
  drawRect,
  drawRepeated,
  drawShadedPath,
  drawStroke,
  type Svg,
} from '@/art/svg';

import { drawAt } from './layout';
import { PALETTE } from './palette';

const MANGO_LEAF = '#2E8B4F';
const ORANGE_CALYX = '#2E6B3A';
const OUTER_BLADE = '#12774C';
const INNER_BLADE = '#2E9A58';
const PINEAPPLE_LATTICE = '#B86F00';
const CENTER_BLADE = '#56B264';
const BANANA_TIP = '#6B4423';
const BANANA_STALK = '#6E9A3A';
const TWINE = '#7A5230';
const COCONUT_CAP = '#8A6A2E';

/** 42 tall, centred on the origin. */
export function drawMango(base = '#FFB020', blush = '#F0603C', hasLeaf = true): Svg {
  const highlight = drawEllipse(-6, -4, 2.2, 6, PALETTE.white, 0.4, 8);
  const fruit = drawShadedPath(
    'M2,-20C16,-20 20,-6 16,6C13,16 3,23 -6,22C-12,21 -11,15 -13,8C-17,-6 -13,-20 2,-20Z',
    base,
    blush,
    [-4, 6],
    highlight,
  );
  return fruit + (hasLeaf ? drawPath('M2,-19Q-4,-31 -17,-27Q-10,-17 2,-19Z', MANGO_LEAF) : '');
}

/** Radius 14, centred on the origin. */
export function drawOrange(base = '#FF9A26', shade = '#E5731A'): Svg {
  const highlight = drawEllipse(-5, -6, 3.5, 2, PALETTE.white, 0.4, -35);
  return (
    drawShadedPath('M-14,0a14,14 0 1 0 28,0a14,14 0 1 0 -28,0Z', base, shade, [-3, -3], highlight) +
    drawCircle(3, -8, 1.4, ORANGE_CALYX)
  );
}

/** The fruit is 55 tall and centred on the origin; the crown reaches y -66. */
export function drawPineapple(): Svg {
  const drawBlade = (angle: number, length: number, fill: string) =>
    drawAt(drawPath(`M-6,0Q-7,-20 0,${-length}Q7,-20 6,0Z`, fill), 0, -22, 1, angle);
  const crown = [-1, 1].map((side) => drawBlade(side * 48, 34, OUTER_BLADE) + drawBlade(side * 26, 34, INNER_BLADE));
  const lattice = drawRepeated(8, (index) =>
    drawStroke(`M-30,${index * 12 - 58}l60,52M30,${index * 12 - 58}l-60,52`, PINEAPPLE_LATTICE, 1.3, 0.7),
  );
  return (
    crown.join('') +
    drawBlade(0, 44, CENTER_BLADE) +
    drawShadedPath('M0,-27C26,-27 26,28 0,28C-26,28 -26,-27 0,-27Z', PALETTE.gold, PALETTE.darkGold, [-6, -1], lattice)
  );
}

/** Hangs from the origin to y 78, on a string of `stringLength` above it. */
export function drawBananaBunch(base = '#FFD23F', shade = '#E3A600', stringLength = 90): Svg {
  const banana =
    drawShadedPath('M-2,0L2,0L2,7C14,16 16,38 2,54L-1,54C0,38 -8,22 -2,7Z', base, shade, [-3.5, 0]) +
    drawCircle(0.5, 53.5, 1.8, BANANA_TIP);
  const hand =
    drawRepeated(4, (index) => drawAt(banana, 0, 0, 1, 40 - index * 22)) + drawRect(-4, -5, 8, 11, BANANA_STALK, 3);
  return drawStroke(`M0,${-stringLength}V10`, TWINE, 2) + drawAt(hand, 0, 28, 0.9) + hand;
}

/** A green jelly coconut, 28 tall, centred on the origin. */
export function drawCoconut(base = '#8DBF3F', shade = '#5E9632'): Svg {
  const details = drawEllipse(-5, -4, 2, 5, PALETTE.white, 0.3, 15) + drawEllipse(0, -12, 4, 2.4, COCONUT_CAP);
  return drawShadedPath('M0,-14C16,-14 16,8 0,15C-16,8 -16,-14 0,-14Z', base, shade, [-4, -2], details);
}
