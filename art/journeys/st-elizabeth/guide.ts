import { CLOTH, drawAtPoints, SKIN, type FigureOptions } from '@/art/kit';
import { drawRing, drawStroke } from '@/art/svg';

export const INDIGO = '#383C98';
export const UNBLEACHED_COTTON = '#FFF8E8';
const CORAL_BEAD = '#E5503C';

export const MISS_ROWE: FigureOptions = {
  skin: SKIN.deep,
  face: 'oval',
  expression: 'smile',
  build: 'curved',
  sleeves: 'rolled',
  hat: { style: 'headwrap', color: INDIGO, accent: CLOTH.periwinkle },
  hasEarring: true,
  topColor: INDIGO,
  bottom: 'long-skirt',
  bottomColor: CLOTH.mustard,
  shoeColor: CLOTH.brown,
  hasShadow: true,
  torsoDetails:
    drawStroke('M-3.4,-31C-4,-23 5.4,-23 3.8,-31', CORAL_BEAD, 1.6, 1, '0.01 1.8') +
    drawAtPoints('-4,-19 3,-17 -2,-12 4,-9 6,-22', drawRing(0, 0, 0.9, CLOTH.periwinkle, 0.4)),
  skirtPattern: drawStroke('M-30,-22Q0,-17 30,-23', INDIGO, 2.4) + drawStroke('M-30,-26Q0,-21 30,-27', CLOTH.rust, 1),
};
