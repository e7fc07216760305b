import { applyTransform, drawCircle, drawEllipse, drawPath, drawSymmetric, stackLayers } from '@/art/svg';

import { drawBibApron, drawPocket } from '../body/clothes';
import { BUILDS } from '../body/torso';
import { HEAD_SHAPES } from '../face/head-shape';
import { drawKnot } from '../hair/headwraps';
import { buildScalpPath, drawAfro, drawHeadband } from '../hair/short-hair';
import { HAIR_COLORS, MATERIALS, SKINS, TINTS } from '../palette';
import { PAINTBRUSH } from '../props/tools';
import type { CharacterDesign } from '../types';

const LIPSTICK = '#A24A45';

const { denim, gold, pink, teal, white } = MATERIALS;
const { black } = HAIR_COLORS;

const overalls = stackLayers(
  drawBibApron(BUILDS.curved, denim),
  drawPocket(0, 204, denim.shade),
  drawSymmetric(drawCircle(37, 180, 5, gold.base)),
);

const paintFlecks = [pink, gold, white, teal]
  .map(({ base }, index) =>
    applyTransform(drawEllipse(30, 0, 6, 3.6, base) + drawCircle(40, 5, 2, base) + drawCircle(-22, 36, 2.6, base), {
      y: 246,
      angle: index * 97 + 20,
    }),
  )
  .join('');

/** Muralist, 31. */
export const imani: CharacterDesign = {
  id: 'imani',
  tint: TINTS.butter,
  skin: SKINS.cocoa,
  heightOffset: 4,
  head: {
    shape: HEAD_SHAPES.oval,
    turn: 7,
    tilt: -6,
    eyes: { shape: 'almond', spacing: 27, hasLashes: true },
    brows: { width: 5.6, arch: 0.9 },
    nose: { shape: 'button', width: 1.1 },
    lips: { width: 1.02, fullness: 1.2, color: LIPSTICK },
    marks: ['freckles'],
    earrings: { style: 'drop', color: teal.base },
  },
  hair: {
    back: drawAfro(-44, 100, 90, black, 17),
    front: stackLayers(
      drawPath(buildScalpPath('rounded', 10), black.base),
      drawHeadband(pink.base),
      applyTransform(drawKnot(pink, [-70, 14]), { x: -34, y: -76, scale: 0.8 }),
    ),
  },
  build: BUILDS.curved,
  outfit: { fabric: white, neckline: 'scoop', sleeves: 'rolled', panels: overalls + paintFlecks, wristband: pink.base },
  restingPose: 'hip',
  explainPose: 'present',
  prop: PAINTBRUSH,
};
