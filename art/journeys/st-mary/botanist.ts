import { CLOTH, SKIN, type FigureOptions } from '@/art/kit';
import { drawRect, drawStroke } from '@/art/svg';

export const KEISHA: FigureOptions = {
  skin: SKIN.dark,
  face: 'heart',
  expression: 'grin',
  hair: 'bun',
  build: 'curved',
  topColor: CLOTH.khaki,
  sleeves: 'rolled',
  bottomColor: CLOTH.pine,
  shoeColor: CLOTH.brown,
  torsoDetails: drawStroke('M5,-30L-8,-6', '#8A4A26', 1.6) + drawRect(-15, -8, 11, 11, '#B4622E', 2),
};
