import { drawBibApron, drawPocket } from '../body/clothes';
import { BUILDS } from '../body/torso';
import { HEAD_SHAPES } from '../face/head-shape';
import { drawChefCap } from '../hair/hats';
import { drawAfro, drawSideburns } from '../hair/short-hair';
import { HAIR_COLORS, MATERIALS, SKINS, TINTS } from '../palette';
import { LADLE } from '../props/tools';
import type { CharacterDesign } from '../types';

const LIPSTICK = '#904644';

const { gold, orange, teal } = MATERIALS;
const build = { ...BUILDS.full, neck: 30, shoulder: 90, waist: 98, arm: 50 };

/** Cook-shop owner, 55. */
export const missVie: CharacterDesign = {
  id: 'miss-vie',
  tint: TINTS.aqua,
  skin: SKINS.umber,
  heightOffset: 6,
  head: {
    shape: { ...HEAD_SHAPES.round, cheek: 66, jaw: 57, chinY: 86 },
    turn: 6,
    tilt: -5,
    eyes: { shape: 'almond', spacing: 27, hasLashes: true },
    brows: { width: 4.2, arch: 1.3 },
    nose: { shape: 'button', width: 1.1 },
    lips: { width: 1, fullness: 1, smile: 'gentle', skew: 3, color: LIPSTICK },
    marks: ['mole'],
    glasses: { shape: 'cat-eye', color: orange.base },
    earrings: { style: 'stud', color: gold.base },
  },
  hair: { back: drawAfro(-22, 58, 30, HAIR_COLORS.black, 11), front: drawSideburns(HAIR_COLORS.black) + drawChefCap() },
  build,
  outfit: {
    fabric: teal,
    neckline: 'scoop',
    sleeves: 'short',
    cuffColor: TINTS.aqua,
    panels: drawBibApron(build, orange) + drawPocket(0, 204, orange.shade),
  },
  restingPose: 'hip',
  explainPose: 'point',
  prop: LADLE,
};
