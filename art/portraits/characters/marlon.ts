import { drawRect, drawStroke, drawSymmetric, stackLayers } from '@/art/svg';

import { drawCollar, drawPlacket, drawPocket } from '../body/clothes';
import { BUILDS } from '../body/torso';
import { HEAD_SHAPES } from '../face/head-shape';
import { drawCroppedHair } from '../hair/short-hair';
import { COLORS, HAIR_COLORS, MATERIALS, SKINS, TINTS } from '../palette';
import { LIGHTHOUSE_BULB } from '../props/tools';
import type { CharacterDesign } from '../types';

const COLLAR_COLOR = '#5594DF';

const { blue, lemon, red } = MATERIALS;
const build = { ...BUILDS.broad, shoulder: 93, waist: 86, arm: 46 };
const { black } = HAIR_COLORS;

const workPockets = stackLayers(
  drawRect(50, 162, 7, 26, red.base, 3),
  drawSymmetric(drawPocket(48, 184, blue.shade)),
  drawRect(-66, 164, 36, 12, COLORS.cream, 3),
);

/** Lighthouse technician, 41. */
export const marlon: CharacterDesign = {
  id: 'marlon',
  tint: TINTS.peach,
  skin: SKINS.cocoa,
  heightOffset: 28,
  head: {
    shape: HEAD_SHAPES.square,
    turn: 6,
    tilt: 3,
    eyes: { shape: 'hooded', spacing: 26 },
    brows: { width: 7.5, arch: 0.6 },
    nose: { shape: 'straight', width: 1.26 },
    lips: { width: 0.98, fullness: 0.95, smile: 'gentle' },
    marks: ['forehead-lines'],
    beard: { style: 'full', color: black.base, length: 22 },
    moustache: { style: 'full', color: black.base },
  },
  hair: { front: drawCroppedHair('receding', 5, black) },
  build,
  outfit: {
    fabric: blue,
    neckline: 'v',
    sleeves: 'rolled',
    panels: drawPlacket(blue.shade, COLORS.cream) + workPockets + drawStroke('M-110,252Q0,264 110,252', lemon.base, 9),
    accessories: drawCollar(build, { base: COLLAR_COLOR, shade: blue.shade }),
  },
  restingPose: 'side',
  explainPose: 'point',
  prop: LIGHTHOUSE_BULB,
};
