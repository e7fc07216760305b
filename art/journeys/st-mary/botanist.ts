import { CLOTH, SKIN, type FigureOptions } from '@/art/kit';
import { drawRect, drawStroke } from '@/art/svg';

const SATCHEL_STRAP = '#8A4A26';
const SATCHEL = '#B4622E';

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
  torsoDetails: drawStroke('M5,-30L-8,-6', SATCHEL_STRAP, 1.6) + drawRect(-15, -8, 11, 11, SATCHEL, 2),
};
