import { CLOTH, SKIN, type FigureOptions } from '@/art/kit';
import { drawPath, drawStroke } from '@/art/svg';

const NAVY = '#28427C';
const UNIFORM_WHITE = '#FFFAF0';
const SHOE_BLACK = '#1E1A24';
const SCHOOL_TIE = '#8C2844';

export const MISS_SIMONE: FigureOptions = {
  skin: SKIN.tan,
  face: 'oval',
  build: 'curved',
  hair: 'locs',
  expression: 'calm',
  topColor: NAVY,
  bottom: 'skirt',
  shoeColor: SHOE_BLACK,
  hasShadow: true,
  torsoDetails: drawStroke('M-3.6,-31.6C-4.4,-24.6 5.6,-24.6 4,-31.6M-6,-8.6H5.8', UNIFORM_WHITE, 1),
};

export const GIRL_PUPIL: FigureOptions = {
  skin: SKIN.dark,
  isChild: true,
  hair: 'puffs',
  expression: 'calm',
  topColor: CLOTH.maroon,
  sleeveColor: UNIFORM_WHITE,
  bottom: 'skirt',
  shoeColor: SHOE_BLACK,
  hasShadow: true,
};

export const BOY_PUPIL: FigureOptions = {
  skin: SKIN.deep,
  isChild: true,
  expression: 'calm',
  topColor: UNIFORM_WHITE,
  bottomColor: CLOTH.darkKhaki,
  shoeColor: SHOE_BLACK,
  hasShadow: true,
  torsoDetails: drawPath('M0,-29H2.4L3,-14L1.2,-12L-0.6,-14Z', SCHOOL_TIE),
};
