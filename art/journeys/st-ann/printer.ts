import { CLOTH, darkenColor, SKIN, type FigureOptions } from '@/art/kit';
import { drawCircle, drawEllipse, drawShadedPath, drawStroke, stackLayers } from '@/art/svg';

export const PRINT_PAPER = '#FFFBEC';
export const PRINT_INK = '#22262C';

const APRON = CLOTH.straw;

export const MR_GAYLE: FigureOptions = {
  skin: SKIN.brown,
  face: 'round',
  expression: 'smile',
  build: 'stout',
  isElder: true,
  hair: 'receding',
  hasMoustache: true,
  hasGlasses: true,
  glassesColor: PRINT_INK,
  topColor: CLOTH.maroon,
  sleeves: 'rolled',
  bottomColor: CLOTH.brown,
  shoeColor: PRINT_INK,
  hasShadow: true,
  torsoDetails: stackLayers(
    drawStroke('M-4,-24L-3,-32M6.5,-24L4,-32', APRON, 1.3),
    drawShadedPath('M-5,-25H7.5L9,-9L11,17Q0,20 -9.6,17L-8.6,-9Q-5,-13 -5,-25Z', APRON, darkenColor(APRON), [-2, 0]),
    drawStroke('M-8.4,-8H9M-3,-2V5H6V-2', darkenColor(APRON), 0.7),
    drawEllipse(3, -17, 2, 1.1, PRINT_INK, 0.7, -30) +
      drawEllipse(-4, 11, 2.4, 1.2, PRINT_INK, 0.7, 20) +
      drawCircle(6, 9, 0.9, PRINT_INK, 0.7),
  ),
};
