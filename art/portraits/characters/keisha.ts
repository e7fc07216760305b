import { drawCircle, drawRing, drawStroke, drawSymmetric, stackLayers } from '@/art/svg';

import { drawCollar, drawPlacket, drawPocket, drawWaistband } from '../body/clothes';
import { BUILDS } from '../body/torso';
import { HEAD_SHAPES } from '../face/head-shape';
import { drawBraid } from '../hair/long-hair';
import { drawAfro, drawSweptHair } from '../hair/short-hair';
import { COLORS, HAIR_COLORS, MATERIALS, SKINS, TINTS } from '../palette';
import { HIBISCUS } from '../props/produce';
import type { CharacterDesign } from '../types';

const LIPSTICK = '#9C4E48';
const COLLAR_COLOR = '#DECB98';

const { charcoal, green, khaki, leaf } = MATERIALS;
const build = { ...BUILDS.petite, shoulder: 71, arm: 34 };
const { black } = HAIR_COLORS;

const handLens =
  drawSymmetric(drawStroke('M24,104Q22,160 0,196', green.shade, 2)) +
  drawCircle(0, 206, 10, TINTS.aqua) +
  drawRing(0, 206, 10, charcoal.base, 3.4);

/** Botanist, 34. */
export const keisha: CharacterDesign = {
  id: 'keisha',
  tint: TINTS.rose,
  skin: SKINS.chestnut,
  heightOffset: 6,
  head: {
    shape: HEAD_SHAPES.heart,
    turn: -6,
    tilt: 6,
    eyes: { shape: 'round', spacing: 27, hasLashes: true },
    brows: { width: 4.8, arch: 0.9 },
    nose: { shape: 'broad', width: 0.84 },
    lips: { width: 0.96, fullness: 1.1, color: LIPSTICK, hasToothGap: true },
    earrings: { style: 'drop', color: leaf.base },
  },
  hair: {
    back: drawAfro(-116, 34, 20, black, 11),
    front: stackLayers(
      drawSweptHair('rounded', black, 4),
      drawStroke('M-24,-94Q0,-102 24,-94', leaf.base, 7),
      drawBraid(
        [
          [40, -58, 9],
          [56, -30, 9],
          [66, 6, 7],
        ],
        black,
      ),
    ),
  },
  build,
  outfit: {
    fabric: khaki,
    neckline: 'v',
    sleeves: 'rolled',
    panels:
      drawPlacket(khaki.shade, COLORS.cream) +
      drawSymmetric(drawPocket(40, 182, khaki.shade)) +
      drawWaistband(292, green.shade),
    accessories: handLens + drawCollar(build, { base: COLLAR_COLOR, shade: khaki.shade }),
  },
  restingPose: 'side',
  explainPose: 'point',
  prop: HIBISCUS,
};
