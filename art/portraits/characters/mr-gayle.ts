import { drawCircle, drawEllipse, drawStroke, stackLayers } from '@/art/svg';

import { drawBibApron, drawCollar } from '../body/clothes';
import { BUILDS } from '../body/torso';
import { HEAD_SHAPES } from '../face/head-shape';
import { drawAfro, drawCroppedHair } from '../hair/short-hair';
import { COLORS, HAIR_COLORS, MATERIALS, SKINS, TINTS } from '../palette';
import { NEWSPAPER } from '../props/papers';
import type { CharacterDesign } from '../types';

const COLLAR_COLOR = '#A23D50';

const { coral, gold, maroon, straw } = MATERIALS;
const build = { ...BUILDS.stout, neck: 31, shoulder: 86, waist: 90, arm: 43 };
const { grey } = HAIR_COLORS;

const inkStains = stackLayers(
  drawEllipse(-22, 214, 12, 7, COLORS.ink, 0.75, -20),
  drawCircle(-6, 226, 3, COLORS.ink, 0.75),
  drawStroke('M18,234l16,-12M24,240l16,-12M30,246l12,-9', COLORS.ink, 3.6, 0.6),
  drawEllipse(-34, 296, 15, 8, COLORS.ink, 0.6, 14),
);

const pencil = drawStroke('M50,-2L80,-26', gold.base, 5) + drawStroke('M78,-24.4L81,-27', coral.base, 5);

/** Printer, 60. */
export const mrGayle: CharacterDesign = {
  id: 'mr-gayle',
  tint: TINTS.mint,
  skin: SKINS.cocoa,
  heightOffset: 18,
  head: {
    shape: { ...HEAD_SHAPES.round, cheek: 62, chinY: 86 },
    turn: -6,
    tilt: -4,
    eyes: { shape: 'hooded', spacing: 26 },
    brows: { width: 7, arch: 1, color: grey.strand },
    nose: { shape: 'button', width: 1.3 },
    lips: { width: 1, fullness: 0.85, smile: 'gentle' },
    marks: ['forehead-lines', 'eye-lines'],
    moustache: { style: 'full', color: grey.base },
    glasses: { shape: 'round', color: COLORS.ink },
  },
  hair: { back: drawAfro(-46, 57, 44, grey, 9), front: drawCroppedHair('receding', 8, grey) + pencil },
  build,
  outfit: {
    fabric: maroon,
    neckline: 'v',
    sleeves: 'rolled',
    panels: drawBibApron(build, straw) + inkStains,
    accessories: drawCollar(build, { base: COLLAR_COLOR, shade: maroon.shade }),
  },
  restingPose: 'side',
  explainPose: 'point',
  prop: NEWSPAPER,
};
