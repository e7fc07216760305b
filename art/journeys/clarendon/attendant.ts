import { getCyclicItem } from '@/art/arrays';
import { CLOTH, SKIN, type FigureOptions } from '@/art/kit';
import { drawRect, drawRepeated, drawStroke } from '@/art/svg';

export const LINEN_WHITE = '#FFFDF6';

const TOWEL_COLORS = ['#F58A6C', '#FFD058', '#4CC2C4'];

export const OMAR: FigureOptions = {
  skin: SKIN.dark,
  face: 'oval',
  expression: 'grin',
  hair: 'fade',
  hasBeard: true,
  hasMoustache: true,
  topColor: LINEN_WHITE,
  bottomColor: CLOTH.navy,
  shoeColor: CLOTH.brown,
  pose: { nearArm: '-6,-62 8,-58', farArm: '11,-63 21,-60' },
  heldItem: drawRepeated(
    3,
    (index) =>
      drawRect(6, -65 - index * 5, 22, 5.2, getCyclicItem(TOWEL_COLORS, index), 2.6) +
      drawStroke(`M12,${-62.4 - index * 5}H27`, LINEN_WHITE, 0.5, 0.7),
  ),
  torsoDetails: drawStroke('M-6,-21q1,-1.2 2,0t2,0M-6,-19.4q1,-1.2 2,0t2,0', CLOTH.turquoise, 0.6),
  hasShadow: true,
};
