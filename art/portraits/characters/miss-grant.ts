import { drawCircle, drawStroke, drawSymmetric } from '@/art/svg';

import { drawCollar, drawPocket, drawTie, drawWaistband } from '../body/clothes';
import { BUILDS } from '../body/torso';
import { HEAD_SHAPES } from '../face/head-shape';
import { drawAfro, drawCroppedHair } from '../hair/short-hair';
import { HAIR_COLORS, MATERIALS, SKINS, TINTS } from '../palette';
import { BUS_TICKET } from '../props/papers';
import type { CharacterDesign } from '../types';

const LIPSTICK = '#9C4640';
const COLLAR_COLOR = '#FFF3C2';

const { gold, green, lemon } = MATERIALS;
const build = { ...BUILDS.full, shoulder: 88, waist: 80 };
const { black } = HAIR_COLORS;

const epaulettes = drawSymmetric(drawStroke('M54,115L82,125', green.base, 9) + drawCircle(56, 115.5, 2.4, gold.base));

/** Bus driver, 44. */
export const missGrant: CharacterDesign = {
  id: 'miss-grant',
  tint: TINTS.mint,
  skin: SKINS.cocoa,
  heightOffset: 16,
  head: {
    shape: { ...HEAD_SHAPES.square, cheek: 62, jawY: 60, chinY: 84 },
    turn: 7,
    tilt: -3,
    eyes: { shape: 'hooded', spacing: 27, hasLashes: true },
    brows: { width: 5, arch: 1.1 },
    nose: { shape: 'broad', width: 0.98 },
    lips: { width: 1, fullness: 1.15, smile: 'gentle', color: LIPSTICK, skew: 3 },
    earrings: { style: 'stud', color: gold.base },
  },
  hair: { back: drawAfro(-46, 59, 52, black, 8), front: drawCroppedHair('rounded', 10, black) },
  build,
  outfit: {
    fabric: lemon,
    neckline: 'v',
    sleeves: 'short',
    cuffColor: green.base,
    panels: drawSymmetric(drawPocket(46, 180, lemon.shade)) + drawWaistband(296, green.shade),
    accessories: epaulettes + drawTie(green) + drawCollar(build, { base: COLLAR_COLOR, shade: lemon.shade }),
  },
  restingPose: 'side',
  explainPose: 'point',
  prop: BUS_TICKET,
};
