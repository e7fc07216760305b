import { drawPath, drawRect, drawRepeated, drawStroke, drawSymmetric } from '@/art/svg';

import { drawLapels, drawOpenFronts, drawWaistband } from '../body/clothes';
import { BUILDS } from '../body/torso';
import { HEAD_SHAPES } from '../face/head-shape';
import { drawBraid } from '../hair/long-hair';
import { buildScalpPath } from '../hair/short-hair';
import { HAIR_COLORS, MATERIALS, SKINS, TINTS } from '../palette';
import { FLYERS } from '../props/papers';
import type { CharacterDesign } from '../types';

const LIPSTICK = '#A8445A';

const { charcoal, gold, purple, white } = MATERIALS;
const build = { ...BUILDS.curved, shoulder: 72, arm: 33 };
const { black } = HAIR_COLORS;
const copper = { base: '#C96F30', strand: '#8F431A' };

const hangingBraids = drawSymmetric(
  drawRepeated(4, (index) =>
    drawBraid(
      [
        [52, -40, 10],
        [68 - index * 4, 20, 10],
        [76 - index * 9, 100, 10],
        [75 - index * 10, 172 + index * 8, 9],
      ],
      black,
      copper,
    ),
  ),
);

const partedBraids = drawRepeated(3, (index) =>
  drawStroke(
    `M-14,${-66 - index * 10}Q${44 + index * 8},${-62 - index * 16} ${56 + index * 3},-18M-20,${-66 - index * 10}Q${-48 - index * 6},${-60 - index * 10} ${-56 - index * 3},-22`,
    black.strand,
    5,
    1,
    '2 7',
  ),
);

/** Print-shop designer, 28. */
export const shanice: CharacterDesign = {
  id: 'shanice',
  tint: TINTS.peach,
  skin: SKINS.caramel,
  heightOffset: 18,
  head: {
    shape: HEAD_SHAPES.diamond,
    turn: -7,
    tilt: -4,
    eyes: { shape: 'almond', spacing: 27, hasLashes: true },
    brows: { width: 5.2, arch: 1.2 },
    nose: { shape: 'straight', width: 1.02 },
    lips: { width: 0.94, fullness: 1.2, smile: 'gentle', color: LIPSTICK, skew: 3 },
    earrings: { style: 'hoop', color: gold.base },
  },
  hair: {
    back: drawRect(-62, -30, 124, 150, black.base, 20),
    shoulders: hangingBraids,
    front: drawPath(buildScalpPath('parted', 14), black.base) + partedBraids,
  },
  build,
  outfit: {
    fabric: white,
    sleeveFabric: purple,
    neckline: 'crew',
    sleeves: 'long',
    panels: drawWaistband(292, charcoal.base) + drawOpenFronts(build, purple, 20),
    accessories: drawLapels(build, purple.shade, 20),
  },
  restingPose: 'hip',
  explainPose: 'present',
  prop: FLYERS,
};
