import { drawPath } from '@/art/svg';

import { drawBackpackStraps, drawWaistband } from '../body/clothes';
import { drawStripes } from '../body/patterns';
import { BUILDS } from '../body/torso';
import { HEAD_SHAPES } from '../face/head-shape';
import { buildScalpPath, drawAfro, drawHeadband } from '../hair/short-hair';
import { HAIR_COLORS, MATERIALS, SKINS, TINTS } from '../palette';
import { NOTEBOOK } from '../props/papers';
import type { CharacterDesign } from '../types';

const LIPSTICK = '#B8584C';

const { coral, gold, green, navy, orange, white } = MATERIALS;
const build = BUILDS.petite;
const { black } = HAIR_COLORS;

/** University student, 20. */
export const tiana: CharacterDesign = {
  id: 'tiana',
  tint: TINTS.mint,
  skin: SKINS.caramel,
  heightOffset: 6,
  head: {
    shape: HEAD_SHAPES.heart,
    turn: 5,
    tilt: 5,
    eyes: { shape: 'round', spacing: 26, hasLashes: true },
    brows: { width: 4.8, arch: 1 },
    nose: { shape: 'button', width: 0.98 },
    lips: { width: 0.9, fullness: 1.05, smile: 'gentle', color: LIPSTICK },
    glasses: { shape: 'round', color: green.shade },
    earrings: { style: 'stud', color: gold.base },
  },
  hair: {
    back: drawAfro(-56, 80, 72, black),
    front: drawPath(buildScalpPath('rounded', 10), black.base) + drawHeadband(orange.base),
  },
  build,
  outfit: {
    fabric: white,
    neckline: 'crew',
    sleeves: 'short',
    cuffColor: coral.base,
    panels: drawStripes(coral.base, 6, 22) + drawWaistband(296, navy.base),
    accessories: drawBackpackStraps(build, navy, gold.base),
  },
  restingPose: 'side',
  explainPose: 'point',
  prop: NOTEBOOK,
};
