import { drawRect, drawStroke, drawSymmetric, stackLayers } from '@/art/svg';

import { drawCollar, drawPlacket, drawPocket } from '../body/clothes';
import { BUILDS } from '../body/torso';
import { HEAD_SHAPES } from '../face/head-shape';
import { drawWavyHair } from '../hair/short-hair';
import { COLORS, HAIR_COLORS, MATERIALS, SKINS, TINTS } from '../palette';
import { PEPPERS_AND_THYME } from '../props/produce';
import type { CharacterDesign } from '../types';

const COLLAR_COLOR = '#6BBE78';

const { gold, leaf } = MATERIALS;
const build = { ...BUILDS.average, shoulder: 82, waist: 84 };
const { greying } = HAIR_COLORS;

/** Pepper and herb seller, 52. */
export const mrRamdeen: CharacterDesign = {
  id: 'mr-ramdeen',
  tint: TINTS.rose,
  skin: SKINS.caramel,
  heightOffset: 14,
  head: {
    shape: { ...HEAD_SHAPES.long, cheek: 58, jaw: 50, chinY: 88 },
    turn: -8,
    tilt: 4,
    eyes: { shape: 'round', spacing: 25 },
    brows: { width: 7.5, arch: 0.8, color: greying.base },
    nose: { shape: 'long', width: 0.9 },
    lips: { width: 0.98, fullness: 0.75 },
    marks: ['eye-lines', 'forehead-lines'],
    moustache: { style: 'full', color: greying.base },
  },
  hair: { front: drawWavyHair(greying) },
  build,
  outfit: {
    fabric: leaf,
    neckline: 'v',
    sleeves: 'short',
    panels: stackLayers(
      drawSymmetric(drawStroke('M22,156V400M28,156V400', leaf.shade, 1.6)),
      drawPlacket(leaf.shade, COLORS.cream),
      drawRect(52, 166, 5, 24, gold.base, 2),
      drawPocket(50, 186, leaf.shade),
    ),
    accessories: drawCollar(build, { base: COLLAR_COLOR, shade: leaf.shade }),
  },
  restingPose: 'side',
  explainPose: 'present',
  prop: PEPPERS_AND_THYME,
};
