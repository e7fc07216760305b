import { drawCircle, drawPath, drawRect, drawRepeated, drawRing, drawStroke, drawSymmetric } from '@/art/svg';

import { BUILDS } from '../body/torso';
import { HEAD_SHAPES } from '../face/head-shape';
import { drawLoc } from '../hair/long-hair';
import { buildScalpPath } from '../hair/short-hair';
import { COLORS, HAIR_COLORS, MATERIALS, SKINS, TINTS } from '../palette';
import { HISTORY_BOOK } from '../props/papers';
import type { CharacterDesign } from '../types';

const LIPSTICK = '#A04A45';

const { gold, navy, tan } = MATERIALS;
const build = { ...BUILDS.curved, shoulder: 72, waist: 60, arm: 34 };
const { black } = HAIR_COLORS;

const bobbedLocs = drawSymmetric(
  drawRepeated(3, (index) =>
    drawLoc(
      [
        [36, -70, 14],
        [68 - index * 6, -28, 15],
        [80 - index * 12, 18, 15],
        [78 - index * 15, 52 + index * 7, 13],
      ],
      black,
    ),
  ),
);

const sweptLocs = drawRepeated(
  2,
  (index) =>
    drawLoc(
      [
        [-14, -86 + index * 15, 14],
        [28 - index * 4, -80 + index * 15, 15],
        [56 - index * 4, -52 + index * 8, 14],
        [66 - index * 8, -16, 12],
      ],
      black,
    ) +
    drawLoc(
      [
        [-22, -85 + index * 14, 14],
        [-50 + index * 4, -64 + index * 10, 14],
        [-65 + index * 8, -20, 12],
      ],
      black,
    ),
);

/** History teacher, 36. */
export const missSimone: CharacterDesign = {
  id: 'miss-simone',
  tint: TINTS.peach,
  skin: SKINS.copper,
  heightOffset: 20,
  head: {
    shape: HEAD_SHAPES.oval,
    turn: -5,
    tilt: -3,
    eyes: { shape: 'almond', spacing: 26, hasLashes: true },
    brows: { width: 5, arch: 1 },
    nose: { shape: 'straight', width: 1.1 },
    lips: { width: 0.92, fullness: 1.1, smile: 'gentle', color: LIPSTICK },
    marks: ['mole'],
    earrings: { style: 'stud', color: COLORS.cream },
  },
  hair: {
    back: drawRect(-58, -30, 116, 94, black.base, 16) + bobbedLocs,
    front: drawPath(buildScalpPath('parted', 10), black.base) + sweptLocs,
  },
  build,
  outfit: {
    fabric: navy,
    neckline: 'scoop',
    sleeves: 'short',
    cuffColor: COLORS.cream,
    panels: drawStroke('M-80,274Q0,286 80,274', tan.base, 9) + drawRing(0, 280, 7, gold.base, 3),
    accessories: drawStroke('M-23,102Q0,164 23,102', gold.base, 1.6) + drawCircle(0, 135, 4.4, gold.base),
  },
  restingPose: 'front',
  explainPose: 'present',
  prop: HISTORY_BOOK,
};
