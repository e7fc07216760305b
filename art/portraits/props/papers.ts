import {
  applyTransform,
  drawCircle,
  drawPath,
  drawRect,
  drawRepeated,
  drawShadedPath,
  drawStroke,
  drawSymmetric,
  stackLayers,
  type Svg,
} from '@/art/svg';

import { COLORS, MATERIALS, type Shades } from '../palette';
import type { HeldProp } from '../types';

const PAPER_BAG = '#EBCFA0';
const PARCHMENT = '#FBEBC4';

const {
  blue,
  coral,
  gold,
  green,
  grey,
  leaf,
  lemon,
  maroon,
  orange,
  pink,
  red,
  sky,
  steel,
  straw,
  tan,
  teal,
  white,
  wood,
} = MATERIALS;

/** Returns a prop held by its lower edge; `content` is centred on the origin and about 80 high. */
const createHeldSheet = (content: Svg): HeldProp => ({
  hold: 'grip',
  content: applyTransform(content, { x: 2, y: -54, angle: 8 }),
});

function drawSheet({ base, shade }: Shades, angle = 0): Svg {
  return applyTransform(drawRect(-29, -41, 61, 83, shade, 3) + drawRect(-30, -42, 59, 81, base, 3), { angle });
}

function drawTextLines(y: number, count: number, color: string): Svg {
  return drawRepeated(count, (index) => drawStroke(`M-19,${y + index * 9}h${index % 2 ? 28 : 37}`, color, 2.4));
}

function drawBook({ base, shade }: Shades, cover: Svg): Svg {
  return stackLayers(
    drawRect(-28, -46, 63, 86, shade, 4),
    drawRect(-27, -43, 59, 82, COLORS.cream, 2),
    drawRect(-33, -40, 61, 84, base, 4),
    drawRect(-33, -40, 9, 84, shade, 3),
    cover,
  );
}

export const NOTEBOOK = createHeldSheet(
  drawSheet(gold, 12) +
    drawBook(green, drawRect(-16, -26, 36, 20, COLORS.cream, 3) + drawStroke('M-10,-19H14M-10,-13H5', green.shade, 2)),
);

export const HYMN_BOOK = createHeldSheet(drawBook(maroon, drawStroke('M2,-28V6M-9,-17H13', gold.base, 4)));

export const HISTORY_BOOK = createHeldSheet(
  drawBook(
    teal,
    drawPath('M-15,-18L2,-30L19,-18Z', gold.base) + drawStroke('M-11,-14V0M2,-14V0M15,-14V0M-15,3H19', gold.base, 3),
  ),
);

export const FLYERS = createHeldSheet(
  stackLayers(
    drawSheet(teal, -18),
    drawSheet(pink, 15),
    drawSheet(gold),
    drawCircle(0, -16, 18, COLORS.ink),
    drawCircle(0, -16, 6.5, coral.base),
    drawTextLines(11, 2, COLORS.ink),
  ),
);

export const CLIPBOARD = createHeldSheet(
  stackLayers(
    drawRect(-35, -47, 70, 92, wood.base, 5),
    drawSheet(white),
    drawRect(-14, -52, 28, 14, steel.shade, 4),
    drawStroke('M-21,-18h10l4,-10l7,19l5,-9h15', coral.base, 2.4),
    drawTextLines(2, 3, blue.base),
  ),
);

export const BUS_TICKET = createHeldSheet(
  drawShadedPath(
    'M-21,36V-34l7,-5l7,5l7,-5l7,5l7,-5l7,5V36Z',
    white.base,
    white.shade,
    [-3, 0],
    stackLayers(
      drawRect(-15, -25, 28, 17, gold.base, 4),
      drawStroke('M-10,-19H9', COLORS.ink, 4, 1, '2 6'),
      drawCircle(-8, -8, 3, COLORS.ink) + drawCircle(6, -8, 3, COLORS.ink),
      drawStroke('M-21,4H21', green.base, 5),
    ),
  ),
);

export const PAPER_MAP = createHeldSheet(
  drawShadedPath(
    'M-42,-36L-14,-44L14,-36L42,-44V30L14,38L-14,30L-42,38Z',
    lemon.base,
    lemon.shade,
    [0, -2],
    stackLayers(
      drawPath('M-44,14Q-10,2 44,16V44H-44Z', sky.shade),
      drawRect(-34, -28, 20, 16, leaf.base, 3),
      drawStroke('M-44,-6L44,-12M-6,-44L-2,6M24,-44L26,8', COLORS.white, 4),
      drawRect(-14, -46, 28, 90, COLORS.shadow, 0, 0.1),
      drawPath('M14,-10C-4,-34 32,-34 14,-10Z', red.base),
    ),
  ),
);

export const PATTY_BAG = createHeldSheet(
  stackLayers(
    drawShadedPath('M-26,0C-34,-44 -4,-62 24,-52L20,0Z', gold.base, gold.shade, [-4, 3]),
    drawStroke('M-22,-14C-24,-40 -2,-53 18,-48', orange.shade, 5, 0.6, '0.5 8'),
    drawShadedPath('M-31,-18l8,4l8,-4l8,4l8,-4l8,4l8,-4l7,4l7,-4L29,38H-29Z', PAPER_BAG, tan.base, [-7, 0]),
    drawCircle(-2, 5, 11, red.base),
    drawPath('M-9,8a7,8 0 0 1 14,0Z', gold.base),
  ),
);

export const THEATRE_MASK = createHeldSheet(
  stackLayers(
    drawStroke('M0,10V90', wood.base, 6),
    drawShadedPath('M-29,-50Q0,-40 29,-50C36,-10 20,18 0,18C-20,18 -36,-10 -29,-50Z', gold.base, gold.shade, [-6, -2]),
    drawSymmetric(drawPath('M5,-22Q13,-36 22,-23Q13,-27 5,-22Z', maroon.shade)),
    drawPath('M-16,-10Q0,-4 16,-10C12,12 -12,12 -16,-10Z', maroon.shade),
  ),
);

export const NEWSPAPER = createHeldSheet(
  stackLayers(
    drawSheet(white, -9),
    drawSheet(white),
    drawRect(-22, -35, 43, 10, COLORS.ink, 1),
    ...[red.base, COLORS.ink, green.base].map((color, index) => drawRect(-22, -19 + index * 6, 22, 6, color)),
    drawStroke('M6,-17H20M6,-10H20M6,-3H16', grey.shade, 2.4),
    drawTextLines(7, 3, grey.shade),
  ),
);

export const SEALED_DOCUMENT = createHeldSheet(
  stackLayers(
    drawSheet({ base: PARCHMENT, shade: straw.shade }),
    drawRect(-35, -48, 69, 13, straw.shade, 6),
    drawTextLines(-25, 3, wood.base),
    drawStroke('M14,8l-4,16M16,8l6,15', red.shade, 4),
    drawCircle(15, 6, 8, red.base),
  ),
);
