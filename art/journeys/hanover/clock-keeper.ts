import { CLOTH, HAIR, SKIN, type FigureOptions } from '@/art/kit';
import { drawCircle, drawPath, drawStroke, stackLayers, type Svg } from '@/art/svg';

export const BRASS = '#F0BC3C';
const BOW_TIE = '#9C2040';
const BUTTON = '#6B4423';
const POCKET_SEAM = '#A87C44';
const WATCH_HANDS = '#21140F';

export const MR_WATSON: FigureOptions = {
  skin: SKIN.dark,
  face: 'square',
  expression: 'smile',
  isElder: true,
  hairColor: HAIR.white,
  hat: { style: 'flat-cap', color: CLOTH.tweed },
  topColor: CLOTH.khaki,
  sleeves: 'long',
  bottomColor: CLOTH.slate,
  shoeColor: CLOTH.darkBrown,
  torsoDetails: stackLayers(
    drawPath('M-3.8,-32L1.6,-17L4.4,-32L1.2,-29.6Z', CLOTH.white),
    drawPath('M-2,-30.6L4.2,-27.4V-30.6L-2,-27.4Z', BOW_TIE),
    drawStroke('M1.8,-15V0', BUTTON, 1.1, 1, '0.01 4'),
    drawStroke('M-6,-5H-2M5,-5H7.4', POCKET_SEAM, 0.7),
  ),
};

/** An open pocket watch of radius 3, centred on the origin. */
export function drawPocketWatch(): Svg {
  return stackLayers(
    drawStroke('M0,3Q-6,16 -16,12', BRASS, 0.6),
    drawCircle(0, 0, 3.2, BRASS) + drawCircle(0, -3.8, 0.9, BRASS) + drawCircle(0, 0, 2.4, CLOTH.white),
    drawStroke('M0,-1.8V0H1.3', WATCH_HANDS, 0.4),
  );
}
