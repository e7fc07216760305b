import { CLOTH, drawAtPoints, drawBlossom, HAIR, SKIN, type FigureOptions } from '@/art/kit';

export const MISS_MARVA: FigureOptions = {
  skin: SKIN.tan,
  face: 'round',
  expression: 'grin',
  build: 'full',
  hair: 'afro',
  hairColor: HAIR.greying,
  hat: { style: 'visor', color: CLOTH.white, accent: CLOTH.green },
  hasEarring: true,
  topColor: CLOTH.orange,
  bottom: 'skirt',
  bottomColor: CLOTH.teal,
  shoeColor: CLOTH.darkBrown,
  hasShadow: true,
  torsoDetails: drawAtPoints('-5,-22,0.26 6,-21,0.26 0,-15,0.26 -6,-9,0.26 6,-9,0.26', drawBlossom(CLOTH.white)),
};
