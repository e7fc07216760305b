import {
  applyTransform,
  drawCircle,
  drawEllipse,
  drawPath,
  drawRect,
  drawRepeated,
  drawRing,
  drawShadedPath,
  drawStroke,
  stackLayers,
} from '@/art/svg';

import { COLORS, MATERIALS } from '../palette';
import type { HeldProp } from '../types';

const BAMBOO = '#C9C464';
const BAMBOO_SHADE = '#9DA23F';
const BAMBOO_NODE = '#6F7A2C';
const BULB_GLASS = '#FFF3B8';
const BULB_GLASS_SHADE = '#FFD95C';

const { charcoal, gold, green, khaki, orange, pink, red, sky, steel, straw, teal, white, wood } = MATERIALS;

export const MICROPHONE: HeldProp = {
  hold: 'grip',
  content: stackLayers(
    drawPath('M-5,42H5L9,-44H-9Z', charcoal.shade),
    drawCircle(0, -60, 18, steel.shade),
    drawCircle(-2.5, -62.5, 14, steel.base),
    drawStroke('M-11,-68H7M-13,-62H11', steel.shade, 1.2),
    drawRect(-17, -54, 34, 6, gold.base, 3),
  ),
};

const DOMINO_PIPS = [-84, -75, -66, -50, -42, -34];

export const DOMINO: HeldProp = {
  hold: 'grip',
  content: stackLayers(
    drawRect(-12, -91, 36, 72, khaki.base, 5),
    drawRect(-15, -93, 35, 72, white.base, 5),
    drawStroke('M-10,-58H15', COLORS.ink, 1.8),
    ...DOMINO_PIPS.map((y) => drawCircle(-5, y, 3, COLORS.ink) + drawCircle(10, y, 3, COLORS.ink)),
  ),
};

export const CAR_KEY: HeldProp = {
  hold: 'grip',
  content: stackLayers(
    drawRing(14, -30, 14, steel.shade, 3),
    applyTransform(drawRect(-10, 0, 20, 36, red.base, 4) + drawStroke('M0,9V28', COLORS.cream, 3, 1, '4 5'), {
      x: 24,
      y: -28,
      angle: -22,
    }),
    drawShadedPath('M-6,-56V-98L0,-106L7,-98V-92L3,-88L7,-83L3,-78L7,-73V-56Z', steel.base, steel.shade, [-4, 0]),
    drawRect(-14, -62, 29, 40, charcoal.shade, 9),
    drawCircle(0, -50, 4.5, steel.shade),
  ),
};

export const LADLE: HeldProp = {
  hold: 'grip',
  content: stackLayers(
    drawStroke('M-14,-116q-4,-7 1,-13t0,-13M2,-118q-4,-7 1,-13t0,-13', COLORS.white, 3.4, 0.8),
    drawStroke('M0,0V-56Q0,-66 8,-76', steel.shade, 7),
    drawStroke('M0,44V-30', wood.base, 11),
    drawShadedPath('M-32,-100C-34,-58 24,-56 24,-96Z', steel.base, steel.shade, [-6, -4]),
    drawEllipse(-4, -98, 28, 9, steel.shade, 1, 4),
    drawEllipse(-4, -97.5, 24, 6.4, gold.shade, 1, 4),
    drawCircle(-12, -99, 3, orange.shade) + drawCircle(4, -97, 2.6, green.base),
  ),
};

export const STEERING_WHEEL: HeldProp = {
  hold: 'grip',
  content: applyTransform(
    stackLayers(
      drawRepeated(3, (index) => applyTransform(drawStroke('M0,0V-38', steel.shade, 7), { angle: index * 120 + 70 })),
      drawRing(0, 0, 39, charcoal.shade, 10),
      drawStroke('M-39,0a39,39 0 0 1 78,0', gold.base, 7, 1, '1 19'),
      drawCircle(0, 0, 12, red.base),
      drawCircle(0, 0, 4.5, gold.base),
    ),
    { x: 14, y: -46, scale: 0.92 },
  ),
};

export const PAINTBRUSH: HeldProp = {
  hold: 'grip',
  content: stackLayers(
    drawPath('M-5,44Q0,50 5,44L6,-34Q16,-40 16,-52H-16Q-16,-40 -6,-34Z', gold.base),
    drawShadedPath(
      'M-16,-62L-19,-100Q0,-110 19,-102L16,-62Z',
      straw.base,
      straw.shade,
      [-6, 0],
      drawPath('M-22,-112H22V-84q-5,8 -9,0q-4,-6 -7,4q-4,10 -8,-2q-4,-8 -8,-2q-5,4 -12,-2Z', teal.base),
    ),
    drawRect(-17, -64, 34, 14, steel.shade, 2),
    drawCircle(-5, -57, 3, pink.base),
  ),
};

export const NET_FLOAT: HeldProp = {
  hold: 'palm',
  content: stackLayers(
    drawStroke('M0,-58c-14,-22 14,-22 0,0', straw.shade, 4),
    drawShadedPath(
      'M-29,-29a29,29 0 1 0 58,0a29,29 0 1 0 -58,0Z',
      orange.base,
      orange.shade,
      [-6, -4],
      drawRepeated(5, (index) =>
        drawStroke(`M${-72 + index * 21},-60l60,60M${72 - index * 21},-60l-60,60`, straw.base, 2),
      ),
    ),
  ),
};

export const BAMBOO_POLE: HeldProp = {
  hold: 'grip',
  content: stackLayers(
    drawShadedPath('M-8,96V-166L8,-174V92Z', BAMBOO, BAMBOO_SHADE, [-5, 0]),
    drawRepeated(5, (index) => drawStroke(`M-8,${70 - index * 54}q8,3 16,0`, BAMBOO_NODE, 3.4)),
  ),
};

export const WINDING_KEY: HeldProp = {
  hold: 'grip',
  content: stackLayers(
    drawStroke('M0,40V-62M0,38H-13M0,29H-10', gold.shade, 8),
    ...[-14, 14].map((x) => drawRing(x, -72, 11, gold.shade, 7) + drawRing(x - 1, -73, 11, gold.base, 4)),
    drawRing(0, -91, 9, gold.base, 6),
    drawRect(-9, -56, 18, 7, gold.base, 3),
  ),
};

export const LIGHTHOUSE_BULB: HeldProp = {
  hold: 'grip',
  content: stackLayers(
    drawShadedPath(
      'M-11,-38C-12,-54 -27,-60 -27,-80A27,27 0 0 1 27,-80C27,-60 12,-54 11,-38Z',
      BULB_GLASS,
      BULB_GLASS_SHADE,
      [-5, -2],
    ),
    drawStroke('M-4,-42L-9,-76l6,5l3,-7l3,7l6,-5L4,-42', orange.base, 2),
    drawRect(-11, -42, 22, 46, steel.shade, 4),
  ),
};

export const ABENG: HeldProp = {
  hold: 'grip',
  content: stackLayers(
    drawShadedPath(
      'M-22,52C-4,20 -6,-30 -34,-74L2,-98C28,-44 22,26 -22,52Z',
      straw.base,
      straw.shade,
      [-7, 0],
      drawPath('M-40,10H40V60H-40Z', charcoal.shade) + drawStroke('M-30,-52L16,-72M-24,-44L20,-62', wood.base, 3),
    ),
    drawEllipse(-16, -86, 22, 8, straw.base, 1, -34),
    drawEllipse(-16, -86, 18, 5, wood.shade, 1, -34),
  ),
};

export const FOLDED_TOWELS: HeldProp = {
  hold: 'palm',
  content: stackLayers(
    ...[teal, white, sky].map(
      ({ base, shade }, index) =>
        drawRect(-34 + index * 2, -22 - index * 18, 68 - index * 4, 20, shade, 9) +
        drawRect(-34 + index * 2, -22 - index * 18, 65 - index * 4, 16, base, 8) +
        drawStroke(`M-24,${-13 - index * 18}H22`, shade, 2),
    ),
    drawEllipse(0, -62, 13, 6, green.base),
  ),
};
