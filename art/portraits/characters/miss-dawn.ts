import { applyClip, applyTransform, drawCircle, drawRepeated } from '@/art/svg';

import { drawBeads, drawWaistband } from '../body/clothes';
import { drawPlaid } from '../body/patterns';
import { BUILDS } from '../body/torso';
import { HEAD_SHAPES } from '../face/head-shape';
import { drawHeadwrap, drawKnot } from '../hair/headwraps';
import { drawSideburns } from '../hair/short-hair';
import { COLORS, HAIR_COLORS, MATERIALS, SKINS, TINTS } from '../palette';
import { THEATRE_MASK } from '../props/papers';
import type { CharacterDesign } from '../types';

const LIPSTICK = '#B53A3F';

const { gold, navy, red, white } = MATERIALS;
const build = { ...BUILDS.curved, shoulder: 79, waist: 72, arm: 40 };

const ruffle = drawRepeated(11, (index) => {
  const angle = (Math.PI * index) / 10;
  const [x, y] = [Math.cos(angle) * 56, 124 + Math.sin(angle) * 42];
  return (
    drawCircle(x, y + 3, 13, white.shade) +
    drawCircle(x, y, 12.5, white.base) +
    drawCircle(x * 0.88, y - 4, 2, red.base)
  );
});

/** Drama teacher, 50. */
export const missDawn: CharacterDesign = {
  id: 'miss-dawn',
  tint: TINTS.sky,
  skin: SKINS.copper,
  heightOffset: -2,
  head: {
    shape: { ...HEAD_SHAPES.round, jaw: 52, chin: 20 },
    turn: 6,
    tilt: -5,
    eyes: { shape: 'round', spacing: 27, hasLashes: true },
    brows: { width: 4.4, arch: 1.4 },
    nose: { shape: 'button', width: 1.12 },
    lips: { width: 1.08, fullness: 1.05, color: LIPSTICK },
    marks: ['dimples', 'eye-lines'],
    earrings: { style: 'drop', color: gold.base },
  },
  hair: {
    front:
      drawSideburns(HAIR_COLORS.black) +
      applyTransform(
        applyTransform(drawKnot(red, [30, 100]), { x: 56, y: -104 }) +
          drawHeadwrap(red, drawPlaid(navy.shade, COLORS.cream, 22)),
        { isMirrored: true },
      ),
  },
  build,
  outfit: {
    fabric: white,
    neckline: 'scoop',
    sleeves: 'short',
    cuffColor: red.base,
    panels:
      ruffle +
      drawWaistband(274, red.base) +
      applyClip('M-130,274Q0,288 130,274V400H-130Z', drawPlaid(navy.shade, COLORS.cream, 22)),
    accessories: drawBeads(build, [gold.base], 26),
  },
  restingPose: 'hip',
  explainPose: 'present',
  prop: THEATRE_MASK,
};
