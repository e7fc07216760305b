import { applyTransform, drawStroke } from '@/art/svg';

import { drawCollar, drawPlacket, drawShoulderTowel } from '../body/clothes';
import { BUILDS } from '../body/torso';
import { HEAD_SHAPES } from '../face/head-shape';
import { drawSunglasses } from '../hair/hats';
import { COLORS, MATERIALS, SKINS, TINTS } from '../palette';
import { CAR_KEY } from '../props/tools';
import type { CharacterDesign } from '../types';

const MOUSTACHE_COLOR = '#33231D';

const { gold, orange, teal, white } = MATERIALS;
const build = BUILDS.stout;

const chestBands =
  drawStroke('M-120,214Q0,232 120,214', COLORS.cream, 22) + drawStroke('M-120,238Q0,256 120,238', gold.base, 8);

/** Route-taxi driver, 48. */
export const delroy: CharacterDesign = {
  id: 'delroy',
  tint: TINTS.butter,
  skin: SKINS.copper,
  heightOffset: 22,
  head: {
    shape: HEAD_SHAPES.pear,
    turn: -7,
    tilt: -3,
    eyes: { shape: 'hooded', spacing: 26 },
    brows: { width: 7.5, arch: 0.9 },
    nose: { shape: 'broad', width: 1.1 },
    lips: { width: 1.06, fullness: 0.95, hasToothGap: true },
    marks: ['double-chin', 'eye-lines'],
    moustache: { style: 'full', color: MOUSTACHE_COLOR },
  },
  hair: { front: applyTransform(drawSunglasses(gold.base), { x: -3, y: -62, scale: 0.98 }) },
  build,
  outfit: {
    fabric: teal,
    neckline: 'v',
    sleeves: 'short',
    cuffColor: teal.shade,
    panels: chestBands + drawPlacket(teal.shade, COLORS.cream, 190),
    accessories: drawShoulderTowel(build, orange, COLORS.cream) + drawCollar(build, white),
  },
  restingPose: 'side',
  explainPose: 'point',
  prop: CAR_KEY,
};
