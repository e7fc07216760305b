import { darkenColor, drawAt, drawAtPoints, drawMango, PALETTE } from '@/art/kit';
import {
  applyClip,
  buildDiscPath,
  drawCircle,
  drawPath,
  drawRect,
  drawRepeated,
  drawRing,
  drawShadedPath,
  drawStroke,
  drawSymmetric,
  stackLayers,
  type Svg,
} from '@/art/svg';

const TURQUOISE_BOARD = '#17A5A8';

/** 60 wide, centred on the origin, with its tail at the lower left. */
export function drawSpeechBubble(fill: string, dotColor: string): Svg {
  return (
    drawPath(
      'M-16,-18H16a14,14 0 0 1 14,14v4a14,14 0 0 1 -14,14H2L-10,25V14H-16a14,14 0 0 1 -14,-14v-4a14,14 0 0 1 14,-14Z',
      fill,
    ) + drawAtPoints('-12,-2 0,-2 12,-2', drawCircle(0, 0, 3.6, dotColor))
  );
}

/** 244 wide and 125 tall, centred near the origin. */
export function drawOpenBook(): Svg {
  const ruledLines = drawRepeated(3, (row) =>
    drawStroke(`M16,${row * 19 - 42}Q48,${row * 19 - 60} ${82 + row * 3},${row * 19 - 52}`, PALETTE.creamShade, 3.4),
  );
  return stackLayers(
    drawPath('M-106,-62H106L122,24Q122,30 116,30H16Q0,40 -16,30H-116Q-122,30 -122,24Z', PALETTE.darkRed),
    drawSymmetric(drawPath('M0,-56Q50,-76 102,-64L114,22Q56,12 0,28Z', PALETTE.creamShade)),
    drawPath('M0,-58Q-42,-88 -96,-72L-108,13Q-50,0 0,26Z', PALETTE.white),
    drawPath('M0,-58Q42,-88 96,-72L108,13Q50,0 0,26Z', PALETTE.cream),
    drawSymmetric(ruledLines),
    drawPath('M-3,-58H4L9,48L1,42L-6,49Z', PALETTE.gold),
  );
}

/** A card of 30 by 39, centred on the origin. */
export function drawFlashcard(fill: string, face: Svg = ''): Svg {
  return drawRect(-15, -19, 30, 39, darkenColor(fill, 0.16), 5) + drawRect(-15, -20, 30, 38, fill, 5) + face;
}

export const drawMangoFlashcard = (): Svg => drawFlashcard(PALETTE.white, drawAt(drawMango(), 0, 1, 0.55, 10));

export const drawCheckedFlashcard = (): Svg =>
  drawFlashcard(PALETTE.white, drawStroke('M-7,-1L-2,4L7,-7', PALETTE.midGreen, 3.8));

/** The lens has radius 20 and is centred on the origin; the handle points to the lower right. */
export function drawMagnifier(lensContent: Svg): Svg {
  return stackLayers(
    drawStroke('M14,14L22,22', PALETTE.darkGold, 5),
    drawStroke('M22,22L35,35', PALETTE.darkRed, 9),
    drawStroke('M23.5,20.5L36,33', PALETTE.red, 3.6),
    applyClip(buildDiscPath(0, 0, 20), lensContent),
    drawRing(0.6, 1, 20, PALETTE.darkGold, 5),
    drawRing(0, 0, 20, PALETTE.gold, 4.2),
    drawStroke('M-14,-4A14.5,14.5 0 0 1 -5,-13.6', PALETTE.white, 2.4, 0.9),
  );
}

/** 84 tall, rooted at the origin. */
export function drawSignpost(): Svg {
  const drawBoard = (color: string, y: number, direction: number, angle: number) => {
    const lettering = drawStroke('M-12,-0.5H4M10,-0.5H22', PALETTE.cream, 2.8);
    const outline = 'M-19,-8H26L35,0L26,8H-19Q-21,8 -21,6V-6Q-21,-8 -19,-8Z';
    return drawAt(drawShadedPath(outline, color, darkenColor(color), [0, -2], lettering), 0, y, direction, angle);
  };
  return stackLayers(
    drawRect(-3.5, -84, 7, 84, PALETTE.darkWood, 3),
    drawRect(-3.5, -84, 4.6, 84, PALETTE.wood, 2.3),
    drawBoard(PALETTE.red, -69, 1, -5),
    drawBoard(PALETTE.gold, -50, -1, -3),
    drawBoard(TURQUOISE_BOARD, -31, 0.92, 5),
  );
}
