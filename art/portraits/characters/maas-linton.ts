import { applyTransform, drawRect, drawStroke, drawSymmetric } from '@/art/svg';

import { drawCollar, drawPlacket } from '../body/clothes';
import { BUILDS } from '../body/torso';
import { HEAD_SHAPES } from '../face/head-shape';
import { drawTrilby } from '../hair/hats';
import { drawSideburns } from '../hair/short-hair';
import { COLORS, HAIR_COLORS, MATERIALS, SKINS, TINTS } from '../palette';
import { DOMINO } from '../props/tools';
import type { CharacterDesign } from '../types';

const COLLAR_COLOR = '#DCECF8';

const { gold, green, maroon, sky, straw } = MATERIALS;
const build = BUILDS.wiry;
const hairColor = HAIR_COLORS.white;

const braces = drawSymmetric(drawStroke('M50,108L38,400', maroon.base, 11) + drawRect(36, 252, 15, 11, gold.base, 2));

/** Domino player, 81. */
export const maasLinton: CharacterDesign = {
  id: 'maas-linton',
  tint: TINTS.peach,
  skin: SKINS.chestnut,
  heightOffset: 8,
  head: {
    shape: HEAD_SHAPES.long,
    turn: -6,
    tilt: -4,
    eyes: { shape: 'hooded', spacing: 25 },
    brows: { width: 6.2, arch: 0.9, color: hairColor.base },
    nose: { shape: 'long', width: 1.08 },
    lips: { width: 0.94, fullness: 0.85, smile: 'gentle' },
    marks: ['eye-lines', 'cheek-folds'],
    beard: { style: 'full', color: hairColor.base, length: 11 },
    moustache: { style: 'full', color: hairColor.base },
  },
  hair: { front: drawSideburns(hairColor) + applyTransform(drawTrilby(straw, green.shade), { angle: -3 }) },
  build,
  outfit: {
    fabric: sky,
    neckline: 'v',
    sleeves: 'rolled',
    panels: drawPlacket(sky.shade, COLORS.cream) + braces,
    accessories: drawCollar(build, { base: COLLAR_COLOR, shade: sky.shade }),
  },
  restingPose: 'side',
  explainPose: 'point',
  prop: DOMINO,
};
