import { applyTransform, drawCircle, drawPath, drawRect, drawStroke, stackLayers } from '@/art/svg';

import { drawCollar, drawPlacket } from '../body/clothes';
import { BUILDS } from '../body/torso';
import { HEAD_SHAPES } from '../face/head-shape';
import { drawBun } from '../hair/long-hair';
import { buildScalpPath } from '../hair/short-hair';
import { COLORS, HAIR_COLORS, MATERIALS, SKINS, TINTS } from '../palette';
import { CLIPBOARD } from '../props/papers';
import type { CharacterDesign } from '../types';

const LIPSTICK = '#934A47';

const { blue, steel, white } = MATERIALS;
const build = BUILDS.curved;
const { black } = HAIR_COLORS;

const fobWatch = stackLayers(
  drawRect(34, 164, 18, 5, steel.shade, 2),
  drawRect(40, 168, 6, 14, blue.base),
  drawCircle(43, 190, 10, steel.shade),
  drawCircle(43, 190, 7.5, COLORS.white),
  drawStroke('M43,185v5l4,2', COLORS.ink, 1.4),
);

/** Nurse, 38. */
export const nurseCampbell: CharacterDesign = {
  id: 'nurse-campbell',
  tint: TINTS.sky,
  skin: SKINS.umber,
  heightOffset: 20,
  head: {
    shape: HEAD_SHAPES.oval,
    turn: -6,
    tilt: 4,
    eyes: { shape: 'almond', spacing: 26, hasLashes: true },
    brows: { width: 4.6, arch: 1 },
    nose: { shape: 'broad', width: 0.86 },
    lips: { width: 0.96, fullness: 1.1, smile: 'closed', color: LIPSTICK },
    earrings: { style: 'stud', color: COLORS.cream },
  },
  hair: {
    back: applyTransform(drawBun(32, 30, black, 3), { x: 54, y: 40, angle: 70 }),
    front:
      drawPath(buildScalpPath('parted', 9), black.base) +
      drawStroke(
        'M-14,-64L-10,-88M-4,-70Q38,-68 54,-32M0,-81Q38,-80 52,-56M-24,-68Q-46,-62 -54,-36',
        black.strand,
        2.2,
      ),
  },
  build,
  outfit: {
    fabric: white,
    neckline: 'v',
    sleeves: 'short',
    cuffColor: blue.base,
    panels: stackLayers(
      drawPlacket(white.shade, blue.base),
      drawStroke('M-90,280Q0,292 90,280', blue.base, 16),
      drawRect(-11, 276, 22, 20, steel.base, 4),
      fobWatch,
    ),
    accessories: drawCollar(build, { base: white.base, shade: blue.base }),
  },
  restingPose: 'side',
  explainPose: 'point',
  prop: CLIPBOARD,
};
