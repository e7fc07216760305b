import { applyTransform, drawCircle, drawEllipse, drawPath, drawRepeated } from '@/art/svg';

import { drawPlacket } from '../body/clothes';
import { drawStaggeredPattern } from '../body/patterns';
import { BUILDS } from '../body/torso';
import { HEAD_SHAPES } from '../face/head-shape';
import { drawVisor } from '../hair/hats';
import { buildScalpPath, drawAfro } from '../hair/short-hair';
import { COLORS, HAIR_COLORS, MATERIALS, SKINS, TINTS } from '../palette';
import { ORTANIQUE } from '../props/produce';
import type { CharacterDesign } from '../types';

const LIPSTICK = '#B04F45';

const { gold, green, orange, white } = MATERIALS;
const build = { ...BUILDS.full, shoulder: 82, waist: 82, arm: 42 };
const { greying } = HAIR_COLORS;

const blossom =
  drawRepeated(5, (index) => applyTransform(drawEllipse(0, -4.5, 2.4, 4, COLORS.cream), { angle: index * 72 })) +
  drawCircle(0, 0, 2, gold.base);

/** Citrus grower, 54. */
export const missMarva: CharacterDesign = {
  id: 'miss-marva',
  tint: TINTS.mint,
  skin: SKINS.copper,
  heightOffset: 8,
  head: {
    shape: { ...HEAD_SHAPES.pear, jaw: 58, chin: 25, chinY: 85 },
    turn: -7,
    tilt: 5,
    eyes: { shape: 'narrow', spacing: 27, hasLashes: true },
    brows: { width: 4.2, arch: 1.2 },
    nose: { shape: 'straight', width: 1.16 },
    lips: { width: 1, fullness: 0.95, color: LIPSTICK },
    marks: ['freckles', 'double-chin'],
    earrings: { style: 'hoop', color: COLORS.cream },
  },
  hair: {
    back: drawAfro(-50, 64, 60, greying, 13),
    front: drawPath(buildScalpPath('rounded', 8), greying.base) + drawVisor(white, green.base, -1),
  },
  build,
  outfit: {
    fabric: orange,
    neckline: 'v',
    sleeves: 'short',
    pattern: drawStaggeredPattern(blossom, 42),
    panels: drawPlacket(orange.shade, COLORS.cream),
  },
  restingPose: 'side',
  explainPose: 'present',
  prop: ORTANIQUE,
};
