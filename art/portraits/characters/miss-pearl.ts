import { applyTransform, drawPath, drawRect, drawStroke, stackLayers } from '@/art/svg';

import { drawBeads, drawWaistband } from '../body/clothes';
import { drawSprig, drawStaggeredPattern } from '../body/patterns';
import { BUILDS } from '../body/torso';
import { HEAD_SHAPES } from '../face/head-shape';
import { drawHeadwrap, drawKnot } from '../hair/headwraps';
import { drawSideburns } from '../hair/short-hair';
import { COLORS, HAIR_COLORS, MATERIALS, SKINS, TINTS } from '../palette';
import { MANGO } from '../props/produce';
import type { CharacterDesign } from '../types';

const LIPSTICK = '#A84543';
const HEADWRAP_GOLD = '#FFC524';
const SPRIG_PINK = '#FFC9B0';

const { coral, gold, green, lemon, navy, sky } = MATERIALS;
const build = BUILDS.full;

const wrapStripes = stackLayers(
  drawStroke('M-74,-30C-44,-72 16,-82 74,-110', green.shade, 5.5),
  drawStroke('M-76,-44C-44,-82 14,-92 72,-118', coral.base, 2.6),
  drawStroke('M-76,-57C-44,-90 12,-101 68,-124', COLORS.cream, 2),
);

const moneyApron = stackLayers(
  drawWaistband(256, navy.base),
  drawPath('M-72,258H72L84,400H-84Z', green.base),
  drawPath('M-110,246Q0,260 110,246v15Q0,275 -110,261Z', green.shade),
  drawStroke('M-110,253Q0,267 110,253', TINTS.mint, 1.4, 1, '4 5'),
  applyTransform(drawRect(-13, -16, 26, 36, sky.base, 2), { x: -36, y: 292, angle: -12 }),
  applyTransform(drawRect(-13, -16, 26, 36, lemon.base, 2), { x: -17, y: 291, angle: 9 }),
  drawRect(-56, 294, 76, 50, green.shade, 8),
  drawRect(-57, 291, 78, 6, gold.base, 3),
);

/** Fruit vendor, 64. */
export const missPearl: CharacterDesign = {
  id: 'miss-pearl',
  tint: TINTS.aqua,
  skin: SKINS.cocoa,
  heightOffset: 0,
  head: {
    shape: HEAD_SHAPES.round,
    turn: -5,
    tilt: 4,
    eyes: { shape: 'round', spacing: 27, hasLashes: true },
    brows: { width: 4.4, arch: 1.1, color: HAIR_COLORS.greying.base },
    nose: { shape: 'broad', width: 0.94 },
    lips: { width: 1.08, fullness: 1.05, color: LIPSTICK },
    marks: ['eye-lines'],
    earrings: { style: 'hoop', color: gold.base },
  },
  hair: {
    front: stackLayers(
      drawSideburns(HAIR_COLORS.white),
      drawHeadwrap({ base: HEADWRAP_GOLD, shade: gold.shade }, wrapStripes),
      applyTransform(drawKnot(gold, [14, 80]), { x: 48, y: -114 }),
    ),
  },
  build,
  outfit: {
    fabric: coral,
    neckline: 'scoop',
    sleeves: 'short',
    pattern: drawStaggeredPattern(drawSprig(SPRIG_PINK), 38),
    panels: moneyApron,
    accessories: drawBeads(build, [COLORS.cream]),
    wristband: gold.base,
  },
  restingPose: 'hip',
  explainPose: 'point',
  prop: MANGO,
};
