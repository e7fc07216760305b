import { CLOTH, SKIN, type FigureOptions } from '@/art/kit';

export const RENEE: FigureOptions = {
  skin: SKIN.brown,
  face: 'heart',
  expression: 'smile',
  hair: 'bun',
  build: 'curved',
  hasEarring: true,
  hasGlasses: true,
  topColor: CLOTH.mustard,
  sleeves: 'long',
  bottom: 'skirt',
  bottomColor: CLOTH.navy,
  shoeColor: CLOTH.brown,
  hasShadow: true,
};
