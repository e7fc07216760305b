import { drawCircle, drawPath, drawSymmetric } from '@/art/svg';

import { drawButtonedFront, drawCollar, drawPocket } from '../body/clothes';
import { BUILDS } from '../body/torso';
import { HEAD_SHAPES } from '../face/head-shape';
import { drawFlatCap } from '../hair/hats';
import { drawAfro, drawSideburns } from '../hair/short-hair';
import { COLORS, HAIR_COLORS, MATERIALS, SKINS, TINTS } from '../palette';
import { WINDING_KEY } from '../props/tools';
import type { CharacterDesign } from '../types';

const CAP_COLORS = { base: '#69756B', shade: '#4C584F' };

const { maroon, straw, tan, wood } = MATERIALS;
const build = { ...BUILDS.wiry, waist: 70 };
const { white } = HAIR_COLORS;

const bowTie =
  drawSymmetric(drawPath('M0,142L21,132Q25,143 21,154Z', maroon.base)) + drawCircle(0, 143, 5, maroon.shade);

/** Clock keeper, 70. */
export const mrWatson: CharacterDesign = {
  id: 'mr-watson',
  tint: TINTS.sky,
  skin: SKINS.chestnut,
  heightOffset: 10,
  head: {
    shape: { ...HEAD_SHAPES.square, cheek: 56, jaw: 52, chin: 20, chinY: 87 },
    turn: -6,
    tilt: 5,
    eyes: { shape: 'hooded', spacing: 25 },
    brows: { width: 7.5, arch: 1, color: white.base },
    nose: { shape: 'long', width: 1.14 },
    lips: { width: 0.96, fullness: 0.75, smile: 'closed' },
    marks: ['eye-lines', 'cheek-folds'],
  },
  hair: {
    back: drawAfro(-26, 57, 18, white, 9),
    front: drawSideburns(white) + drawFlatCap(CAP_COLORS),
  },
  build,
  outfit: {
    fabric: { base: COLORS.cream, shade: straw.shade },
    sleeveFabric: tan,
    neckline: 'v',
    sleeves: 'long',
    panels: drawButtonedFront(build, tan, 216, wood.shade) + drawSymmetric(drawPocket(42, 266, tan.shade)),
    accessories: drawCollar(build, MATERIALS.white) + bowTie,
  },
  restingPose: 'side',
  explainPose: 'point',
  prop: WINDING_KEY,
};
