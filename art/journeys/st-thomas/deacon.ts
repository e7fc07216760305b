import { CLOTH, SKIN, type FigureOptions } from '@/art/kit';
import { drawPath, drawStroke } from '@/art/svg';

const WAISTCOAT = '#2B2A3A';

export const MOURNING_WHITE = '#FFF8EC';
const BUTTON = '#C9B48E';

export const DEACON_REID: FigureOptions = {
  skin: SKIN.dark,
  face: 'long',
  isElder: true,
  hair: 'bald',
  hasGlasses: true,
  glassesColor: WAISTCOAT,
  expression: 'calm',
  topColor: MOURNING_WHITE,
  sleeves: 'long',
  bottomColor: CLOTH.slate,
  shoeColor: CLOTH.black,
  torsoDetails:
    drawPath(
      'M-3.6,-32L1.4,-19L4,-32L7.5,-30.5L9.6,-19L8.8,2L3,3.4L1.4,0L-1,3.6L-9,2L-8.4,-14Q-5,-22 -7.5,-30.6Z',
      WAISTCOAT,
    ) + drawStroke('M1.6,-16V-2', BUTTON, 1, 1, '0.01 4'),
  hasShadow: true,
};
