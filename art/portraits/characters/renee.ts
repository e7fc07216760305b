import { drawStroke } from '@/art/svg';

import { drawLanyard, drawWaistband } from '../body/clothes';
import { BUILDS } from '../body/torso';
import { HEAD_SHAPES } from '../face/head-shape';
import { drawAfro, drawCornrows } from '../hair/short-hair';
import { COLORS, HAIR_COLORS, MATERIALS, SKINS, TINTS } from '../palette';
import { SEALED_DOCUMENT } from '../props/papers';
import type { CharacterDesign } from '../types';

const LIPSTICK = '#9C4049';

const { gold, green, mustard } = MATERIALS;
const build = BUILDS.petite;
const skin = SKINS.cocoa;
const { black } = HAIR_COLORS;

/** Archivist, 27. */
export const renee: CharacterDesign = {
  id: 'renee',
  tint: TINTS.lilac,
  skin,
  heightOffset: 0,
  head: {
    shape: { ...HEAD_SHAPES.heart, cheek: 62, jaw: 49 },
    turn: 6,
    tilt: -5,
    eyes: { shape: 'round', spacing: 26, hasLashes: true },
    brows: { width: 4.6, arch: 1.1 },
    nose: { shape: 'button', width: 1.04 },
    lips: { width: 0.9, fullness: 1.2, smile: 'gentle', color: LIPSTICK },
    glasses: { shape: 'square', color: gold.base },
    earrings: { style: 'stud', color: gold.base },
  },
  hair: {
    back: drawAfro(-116, 46, 30, black, 12),
    front: drawCornrows(black, skin.shade) + drawStroke('M-22,-92Q0,-99 22,-92', mustard.base, 6),
  },
  build,
  outfit: {
    fabric: mustard,
    neckline: 'crew',
    sleeves: 'long',
    cuffColor: COLORS.cream,
    panels: drawWaistband(284, green.shade),
    accessories: drawLanyard(build, green.shade),
  },
  restingPose: 'front',
  explainPose: 'point',
  prop: SEALED_DOCUMENT,
};
